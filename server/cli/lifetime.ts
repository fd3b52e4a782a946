import type { Application } from '../application';
import { performUpkeep, type UpkeepRequest } from './upkeep-actions';

// A slow download may not keep the server from stopping.
const GRACE_MS = 5000;

/** Calls `stop` once: under npm, one Ctrl+C arrives as two signals. */
export function onStopSignal(stop: () => unknown): void {
  let stopping = false;
  for (const signal of ['SIGTERM', 'SIGINT']) {
    process.on(signal, () => {
      if (!stopping) stop();
      stopping = true;
    });
  }
}

/** Serves until a signal, then finishes the calls in progress and closes the database. */
export async function serveUntilStopped(application: Application): Promise<void> {
  const { hold, platform } = application;
  hold?.answerWith((request) => performUpkeep(platform, request as UpkeepRequest));
  onStopSignal(async () => {
    for (const { server } of [application.http, application.booksOrigin]) {
      setInterval(() => server.closeIdleConnections(), 100);
      setTimeout(() => server.closeAllConnections(), GRACE_MS);
    }
    await application.close();
    process.exit(0);
  });
  await application.listen().catch(async (error: unknown) => {
    await application.close();
    throw error;
  });
}
