import type { FastifyInstance } from 'fastify';

import { jobs, routes } from './features';
import { createBooksOrigin } from './features/interactive-books/origin-routes';
import { authenticate } from './features/session/authenticate';
import type { Platform } from './platform/context';
import { openDatabase } from './platform/database/open';
import { createHttpServer } from './platform/http/server';
import { startJobRunner } from './platform/jobs/runner';
import { createLog } from './platform/log';
import { migrate } from './platform/migrations/migrate';
import type { Settings } from './platform/settings';

export interface Application {
  platform: Platform;
  http: FastifyInstance;
  booksOrigin: FastifyInstance;
  /** Opens both ports and starts the background jobs. */
  listen(): Promise<void>;
  close(): Promise<void>;
}

/** Puts the platform and the features together. */
export async function openApplication(settings: Settings): Promise<Application> {
  const db = await openDatabase(settings);
  await migrate(db);
  const platform = { db, settings, log: createLog(settings) };
  const http = await createHttpServer(platform, routes, authenticate);
  const booksOrigin = await createBooksOrigin(platform);
  let jobRunner: ReturnType<typeof startJobRunner> | undefined;
  return {
    platform,
    http,
    booksOrigin,
    async listen() {
      await booksOrigin.listen({ host: settings.host, port: settings.booksPort });
      await http.listen({ host: settings.host, port: settings.port });
      jobRunner = startJobRunner(platform, jobs);
    },
    async close() {
      await Promise.all([http.close(), booksOrigin.close(), jobRunner?.stop()]);
      await db.destroy();
    },
  };
}
