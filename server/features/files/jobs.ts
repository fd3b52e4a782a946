import { trimPageCache } from '@server/platform/files/page-cache';
import type { AnyJob } from '@server/platform/jobs/job';

import { drawAheadJob } from './pages';
import { discardFilesJob, removeAbandonedFiles, removeUnfinishedUploads } from './sweep';

export const fileJobs: AnyJob[] = [
  drawAheadJob,
  discardFilesJob,
  { name: 'remove-abandoned-files', everyMinutes: 60, run: removeAbandonedFiles },
  { name: 'remove-unfinished-uploads', everyMinutes: 60, run: removeUnfinishedUploads },
  {
    name: 'trim-page-cache',
    everyMinutes: 24 * 60,
    run: ({ settings }) => trimPageCache(settings),
  },
];
