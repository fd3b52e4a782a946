import type { Call, Method } from '@common/contract/call';
import { errorBody } from '@common/contract/fields';
import { check } from '@common/contract/validation';
import type { Language } from '@common/rules/language';
import type { FastifyInstance, FastifyRequest, FastifySchema } from 'fastify';
import * as z from 'zod';

import { type Context, hasRole, type Platform, type VisitorContext } from '../context';
import { merged } from '../merged';
import { refuseRequest } from '../refusal';
import { requestLanguage } from './language';
import type { Authenticate, Exchange, Route } from './route';
import { storableInput } from './storable';
import { createVisitorLine } from './visitor-line';

const LARGEST_PUBLIC_BODY = 32 * 1024;

const binary = z.string().meta({ format: 'binary' });

function checked(schema: z.ZodType | undefined, input: unknown, language: Language): unknown {
  if (!schema) return undefined;
  const result = check(schema, storableInput(input ?? {}), language);
  if (!result.ok) throw refuseRequest('invalid_input', { fields: result.fields });
  return result.value;
}

/** In a query, `classId=` is the same as no `classId`. */
const withoutBlanks = (query: unknown) =>
  Object.fromEntries(Object.entries(query ?? {}).filter(([, value]) => value !== ''));

/** Clients name a content type also when they send no body: ours JSON, plain axios a form. */
function ignoreTypeOfNothing({ headers }: FastifyRequest): void {
  const hasBody = headers['transfer-encoding'] || Number(headers['content-length']) > 0;
  if (!hasBody) delete headers['content-type'];
}

function successOf({ response, download }: Call) {
  if (response) return { 200: response };
  if (download) return { 200: { content: { [download]: { schema: binary } } } };
  return { 204: z.undefined() };
}

function securityOf({ access }: Call): Record<string, string[]>[] {
  if (access === 'public') return [];
  return access === 'file' ? [{ token: [] }, { cookie: [] }] : [{ token: [] }];
}

function documentationOf(call: Call, path: string): FastifySchema {
  const { summary, access, params, query, body, upload } = call;
  return {
    summary,
    tags: path.split('/', 1),
    security: securityOf(call),
    ...(Array.isArray(access) && { description: `Roles: ${access.join(', ')}.` }),
    ...(params && { params }),
    ...(query && { querystring: query }),
    ...(body && { body }),
    ...(upload && { consumes: ['multipart/form-data'], body: z.object({ file: binary }) }),
    response: { ...successOf(call), default: errorBody },
  };
}

/** Serves the routes under /api/. The caller is admitted before their request's body is read. */
export function serveApi(
  app: FastifyInstance,
  platform: Platform,
  routes: Route[],
  authenticate: Authenticate,
): void {
  async function admit({ access }: Call, exchange: Exchange): Promise<VisitorContext | Context> {
    const visitor = merged(platform, { language: requestLanguage(exchange.request) });
    if (access === 'public') return visitor;
    const actor = await authenticate(visitor, access, exchange);
    const allowed = typeof access === 'string' || access.some((role) => hasRole(actor, role));
    if (!allowed) throw refuseRequest('forbidden');
    return merged(visitor, { actor });
  }

  app.decorateRequest('caller', null);
  // `checked` validates instead, since a message needs the user's language.
  app.setValidatorCompiler(() => () => true);

  for (const { name, call, handle } of routes) {
    const [method, path] = name.split(' ') as [Method, string];
    const inTurn = call.access === 'public' && call.body ? createVisitorLine() : undefined;
    app.route({
      method,
      url: `/api/${path.replace(/\{(\w+)\}/g, ':$1')}`,
      schema: documentationOf(call, path),
      ...(call.access === 'public' && { bodyLimit: LARGEST_PUBLIC_BODY }),
      // Ranges of a file must count its own bytes.
      ...(call.download && { compress: false }),
      async onRequest(request, reply) {
        reply.header('cache-control', 'no-store');
        ignoreTypeOfNothing(request);
        request.setDecorator('caller', await admit(call, { request, reply }));
      },
      async handler(request, reply) {
        const ctx = request.getDecorator<VisitorContext>('caller');
        const input = {
          params: checked(call.params, request.params, ctx.language),
          query: checked(call.query, withoutBlanks(request.query), ctx.language),
          body: checked(call.body, request.body, ctx.language),
          request,
          reply,
        };
        const work = () => handle(ctx, input);
        const answer = await (inTurn ? inTurn(request.ip, work) : work());
        return call.response || call.download ? answer : reply.code(204).send();
      },
    });
  }
}
