import { jobs, routes } from './features';
import { createBooksOrigin } from './features/interactive-books/origin-routes';
import { authenticate } from './features/session/authenticate';
import { backUpBeforeUpgrade } from './platform/backup/automatic';
import { pairFilesWithDatabase } from './platform/data-folder/pairing';
import { createHttpServer } from './platform/http/server';
import { platformJobs } from './platform/jobs/platform-jobs';
import { startJobRunner } from './platform/jobs/runner';
import { listenOn } from './platform/listen';
import { migrate } from './platform/migrations/migrate';
import { openPlatform } from './platform/open-platform';
import type { Settings } from './platform/settings';

/** Puts the platform and the features together. */
export async function openApplication(settings: Settings) {
  const { platform, hold, close: closePlatform } = await openPlatform(settings);
  if (!settings.databaseUrl) await backUpBeforeUpgrade(platform);
  await migrate(platform.db);
  await pairFilesWithDatabase(platform);
  const http = await createHttpServer(platform, routes, authenticate);
  const booksOrigin = await createBooksOrigin(platform);
  let jobRunner: Awaited<ReturnType<typeof startJobRunner>> | undefined;
  return {
    platform,
    /** The hold on the data folder, which only the embedded database needs. */
    hold,
    http,
    booksOrigin,
    /** Opens both ports and starts the background jobs. */
    async listen() {
      await listenOn(http, settings.host, settings.port, 'PORT');
      await listenOn(booksOrigin, settings.host, settings.booksPort, 'BOOKS_PORT');
      jobRunner = await startJobRunner(platform, [...platformJobs(settings), ...jobs]);
    },
    async close() {
      await Promise.all([http.close(), booksOrigin.close(), jobRunner?.stop()]);
      await closePlatform();
    },
  };
}

export type Application = Awaited<ReturnType<typeof openApplication>>;
