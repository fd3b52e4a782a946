import type { Piscina } from 'piscina';

import { createFairQueue } from '../fair-queue';
import { FileProblem, type ProblemCode } from './problem';

export interface Order {
  operation: string;
  input: unknown[];
}

/** An error loses its class and its code on the way out of a thread, so it travels as data. */
export type Outcome =
  | { result: unknown }
  | { problem: ProblemCode; limit?: number }
  | { fault: { message: string; code?: string } };

interface PoolOptions {
  filename: string;
  threads: number;
  threadsPerParty: number;
  heapMb?: number;
}

const IDLE_MS = 20_000;

async function startThreads({ filename, threads, heapMb }: PoolOptions): Promise<Piscina> {
  // sharp's libraries must be loaded by the main thread, or they are unloaded under a worker.
  const [{ Piscina }] = await Promise.all([import('piscina'), import('sharp')]);
  return new Piscina({
    filename,
    minThreads: 0,
    maxThreads: threads,
    idleTimeout: IDLE_MS,
    resourceLimits: { maxOldGenerationSizeMb: heapMb },
    // The worker is a finished bundle; an inherited loader would load its modules twice.
    execArgv: [],
    // A worker that blocks between orders would not finish closing its files.
    atomics: 'disabled',
  });
}

/** Threads that are shared fairly. A time limit starts with the work, not with the wait. */
export function createWorkerPool(options: PoolOptions) {
  let started: Promise<Piscina> | undefined;
  const queue = createFairQueue({ atOnce: options.threads, perParty: options.threadsPerParty });

  async function fulfil(order: Order, seconds: number): Promise<unknown> {
    const pool = await (started ??= startThreads(options));
    const signal = AbortSignal.timeout(seconds * 1000);
    const outcome = (await pool.run(order, { signal }).catch((error: unknown) => {
      throw signal.aborted || isThreadDeath(error) ? new FileProblem('file_too_complex') : error;
    })) as Outcome;
    if ('problem' in outcome) throw new FileProblem(outcome.problem, outcome.limit);
    if ('fault' in outcome) throw Object.assign(new Error(), outcome.fault);
    return outcome.result;
  }

  return (party: string, order: Order, seconds: number) =>
    queue.run(party, () => fulfil(order, seconds));
}

function isThreadDeath(error: unknown): boolean {
  const { code, message } = error as NodeJS.ErrnoException;
  return code === 'ERR_WORKER_OUT_OF_MEMORY' || message.startsWith('worker exited');
}
