import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';

import { isDatabaseUnavailable } from '../database/faults';
import { Refusal, refuseRequest } from '../refusal';
import { requestLanguage } from './language';

// The last is PostgreSQL's own code for it.
const DISK_FULL = ['ENOSPC', 'EDQUOT', '53100'];

function refusalFor(error: FastifyError): Refusal {
  if (error instanceof Refusal) return error;
  if (DISK_FULL.includes(error.code)) return refuseRequest('disk_full');
  if (error.statusCode === 404) return refuseRequest('not_found');
  if (error.statusCode === 413) return refuseRequest('request_too_large');
  if (error.statusCode && error.statusCode < 500) return refuseRequest('unreadable_request');
  return refuseRequest(isDatabaseUnavailable(error) ? 'database_unavailable' : 'server_error');
}

export function answerError(error: FastifyError, request: FastifyRequest, reply: FastifyReply) {
  const refusal = refusalFor(error);
  const { status } = refusal.reason;
  if (status >= 500) request.log.error({ err: error, req: request }, refusal.code);
  // Fastify would hang up, and a sender still writing would see a broken link, not the message.
  if (status === 413) reply.removeHeader('connection');
  return reply
    .code(status)
    .type('application/json; charset=utf-8')
    .header('cache-control', 'no-store')
    .removeHeader('content-disposition')
    .send(refusal.toBody(requestLanguage(request)));
}
