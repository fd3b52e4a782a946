import { MEGABYTE } from '@common/rules/limits';
import type { FastifyBaseLogger, FastifyRequest } from 'fastify';
import { destination, pino } from 'pino';

import type { Settings } from './settings';

/** Logs name a request by its route alone, and an error without the row that the database quotes. */
export function createLog(settings: Settings): FastifyBaseLogger {
  // The log may lie on the disk that has filled up, which is no reason to stop serving.
  const output = destination({ sync: true, maxLength: MEGABYTE }).on('error', () => {});
  return pino(
    {
      level: settings.logLevel,
      serializers: {
        req: ({ method, routeOptions, ip }: FastifyRequest) => ({
          method,
          route: routeOptions.url,
          ip,
        }),
        err: ({ message, code, stack }: NodeJS.ErrnoException) => ({ message, code, stack }),
      },
    },
    output,
  );
}
