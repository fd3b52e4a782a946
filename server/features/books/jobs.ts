import type { AnyJob } from '@server/platform/jobs/job';

import { indexBookJob } from './indexing';

export const bookJobs: AnyJob[] = [indexBookJob];
