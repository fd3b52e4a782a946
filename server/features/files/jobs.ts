import { trimPageCache } from '@server/platform/files/page-cache';
import type { AnyJob } from '@server/platform/jobs/job';

import { drawAheadJob } from './pages';
import { removeAbandonedFiles, removeStrayFiles } from './sweep';

export const fileJobs: AnyJob[] = [
  drawAheadJob,
  { name: 'remove-abandoned-files', everyMinutes: 60, run: removeAbandonedFiles },
  { name: 'remove-stray-files', everyMinutes: 6 * 60, run: removeStrayFiles },
  {
    name: 'trim-page-cache',
    everyMinutes: 24 * 60,
    run: ({ settings }) => trimPageCache(settings),
  },
];
