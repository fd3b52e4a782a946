import type { Context } from '@server/platform/context';
import { FileProblem } from '@server/platform/documents/problem';
import { createWorkerPool } from '@server/platform/documents/worker-pool';
import { workerFile } from '@server/platform/package-files';

import type { Reading } from './reading/class-list.worker';
import type { ClassList } from './reading/entries';
import { refuse } from './refusals';

const PATIENCE_SECONDS = 60;

// Memory is capped, since one cell in a sheet's far corner stands for billions.
const inWorker = createWorkerPool({
  filename: workerFile('class-list'),
  threads: 1,
  threadsPerParty: 1,
  heapMb: 256,
});

export async function readFile(
  { actor, settings: { limits } }: Context,
  bytes: Buffer,
): Promise<ClassList> {
  const order = { operation: 'read', input: [bytes, limits] };
  const reading = (await inWorker(String(actor.id), order, PATIENCE_SECONDS).catch(
    (error: unknown) => {
      throw error instanceof FileProblem ? refuse('list_too_heavy') : error;
    },
  )) as Reading;
  if ('entries' in reading) return reading;
  const { code, ...values } = reading;
  throw refuse(code, { values: { ...values, limit: limits.classListRows } });
}
