import type { FastifyBaseLogger, FastifyRequest } from 'fastify';
import { pino } from 'pino';

import type { Settings } from './settings';

/** Logs name a request by its route alone, and an error without the row that the database quotes. */
export function createLog(settings: Settings): FastifyBaseLogger {
  return pino({
    level: settings.logLevel,
    serializers: {
      req: ({ method, routeOptions, ip }: FastifyRequest) => ({
        method,
        route: routeOptions.url,
        ip,
      }),
      err: ({ message, code, stack }: NodeJS.ErrnoException) => ({ message, code, stack }),
    },
  });
}
