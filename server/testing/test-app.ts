import { openApplication } from '../application';
import { jobs } from '../features';
import { runDueJobs } from '../platform/jobs/runner';
import { readSettings } from '../platform/settings';
import { createCaller } from './caller';
import { createTestDatabase } from './test-database';

/** The real application on a database of its own. Jobs wait for `runJobs`. */
export async function openTestApp(env: Record<string, string> = {}) {
  const database = await createTestDatabase();
  const application = await openApplication(readSettings({ ...database.env, ...env }));
  return {
    ...application,
    db: application.platform.db,
    visitor: createCaller(application.http),
    withToken: (token: string) => createCaller(application.http, token),
    runJobs: () => runDueJobs(application.platform, jobs),
    async close() {
      await application.close();
      await database.remove();
    },
  };
}

export type TestApp = Awaited<ReturnType<typeof openTestApp>>;
