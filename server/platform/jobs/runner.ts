import { sql } from 'kysely';

import type { Platform } from '../context';
import type { AnyJob } from './job';

export async function runDueJobs(platform: Platform, jobs: AnyJob[]): Promise<void> {
  for (;;) {
    const due = await platform.db
      .deleteFrom('jobs')
      .where('runAt', '<=', sql<string>`now()`)
      .returningAll()
      .execute();
    if (due.length === 0) return;
    for (const { name, payload } of due) {
      await jobs.find((job) => job.name === name)?.run(platform, payload);
    }
  }
}

export function startJobRunner(platform: Platform, jobs: AnyJob[]) {
  const timer = setInterval(
    () => runDueJobs(platform, jobs).catch((error: unknown) => platform.log.error(error)),
    500,
  );
  return { stop: async () => clearInterval(timer) };
}
