import type { AnyJob } from '@server/platform/jobs/job';

import { deleteExpired } from './queries';

export const sessionJobs: AnyJob[] = [
  { name: 'forget-expired-sign-ins', everyMinutes: 60, run: ({ db }) => deleteExpired(db) },
];
