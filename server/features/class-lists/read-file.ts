import type { Platform } from '@server/platform/context';
import { workerFile } from '@server/platform/package-files';
import { Piscina } from 'piscina';

import type { Outcome, Reading } from './reading/class-list.worker';
import type { ClassList } from './reading/entries';
import { refuse } from './refusals';

const PATIENCE_MS = 60_000;

let pool: Piscina<Reading, Outcome> | undefined;

/** In a thread with capped memory: one cell in a sheet's far corner stands for billions. */
export async function readFile(
  { settings: { limits } }: Platform,
  bytes: Buffer,
): Promise<ClassList> {
  pool ??= new Piscina({
    filename: workerFile('class-list'),
    minThreads: 0,
    maxThreads: 1,
    idleTimeout: 10_000,
    resourceLimits: { maxOldGenerationSizeMb: 256 },
  });
  const outcome = await pool
    .run({ bytes, limits }, { signal: AbortSignal.timeout(PATIENCE_MS) })
    .catch((error: NodeJS.ErrnoException) => {
      const gaveUp = error.name === 'AbortError' || error.code === 'ERR_WORKER_OUT_OF_MEMORY';
      throw refuse(gaveUp ? 'list_too_heavy' : 'list_unreadable');
    });
  if ('entries' in outcome) return outcome;
  const { code, ...values } = outcome;
  throw refuse(code, { values: { ...values, limit: limits.classListRows } });
}
