import type { Platform } from '../context';
import type { Instant } from '../database/tables/columns';

/** Background work. One cut short by a crash runs again, so `run` must be safe to repeat. */
export interface Job<Payload> {
  name: string;
  /** Makes it recur, in one process at a time, with no payload. */
  everyMinutes?: number;
  run(platform: Platform, payload: Payload): Promise<void>;
}

export type AnyJob = Job<unknown>;

/** Queues the job. Inside a transaction, it is queued only if that commits. */
export async function enqueue<Payload>(
  { db }: Platform,
  job: Job<Payload>,
  payload: Payload,
  runAt?: Instant,
): Promise<void> {
  await db
    .insertInto('jobs')
    .values({ name: job.name, payload: JSON.stringify(payload), runAt })
    .execute();
}
