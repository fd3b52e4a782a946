import type { AnyJob } from '@server/platform/jobs/job';

export const bookJobs: AnyJob[] = [];
