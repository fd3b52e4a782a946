import { availableParallelism } from 'node:os';

import { workerFile } from '../package-files';
import type { Operations } from './documents.worker';
import { createWorkerPool } from './worker-pool';

const filename = workerFile('documents');
const pageThreads = availableParallelism() > 2 ? 3 : 2;

// Apart, so that uploads and indexing never hold up a page that somebody is waiting to see.
const forPages = createWorkerPool({
  filename,
  threads: pageThreads,
  threadsPerParty: pageThreads - 1,
});
const forIntake = createWorkerPool({ filename, threads: 3, threadsPerParty: 1 });

/** `party` names whom the work is for; no party can take every thread. */
function offThread<Name extends keyof Operations>(
  run: typeof forPages,
  operation: Name,
  seconds: number,
) {
  return (party: string, ...input: Parameters<Operations[Name]>) =>
    run(party, { operation, input }, seconds) as ReturnType<Operations[Name]>;
}

export const drawPage = offThread(forPages, 'drawPage', 30);
export const drawPicture = offThread(forPages, 'drawPicture', 30);
export const readPageText = offThread(forPages, 'readPageText', 30);
export const readPlainTexts = offThread(forIntake, 'readPlainTexts', 60);
export const examineFile = offThread(forIntake, 'examine', 60);

/** Unpacking two gigabytes onto a school computer's disk takes minutes. */
export const examineArchive = offThread(forIntake, 'examine', 900);
