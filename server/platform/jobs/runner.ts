import { setTimeout as sleep } from 'node:timers/promises';

import type { Platform } from '../context';
import type { AnyJob } from './job';
import * as queries from './queries';

const POLL_MS = 300;
const POLL_IN_OUTAGE_MS = 5000;
const RENEW_MS = (queries.LEASE_SECONDS * 1000) / 4;
const STOP_WAIT_MS = 5000;
// About three days, which outlasts a disk that filled up on Friday.
export const MOST_ATTEMPTS = 24;

const retrySeconds = (attempts: number, longestMinutes = 6 * 60) =>
  Math.min(2 ** (attempts + 1), longestMinutes * 60);

async function runLeased(platform: Platform, job: AnyJob, lease: queries.Lease): Promise<void> {
  const { db, log } = platform;
  const { attempts } = lease;
  const everyMinutes = lease.recurring ? job.everyMinutes : undefined;
  const report = (error: unknown) =>
    log.error({ err: error, job: job.name, attempts }, 'job failed');

  let renewed: Promise<unknown> | undefined;
  const renewal = setInterval(() => {
    renewed = queries.postpone(db, lease, queries.LEASE_SECONDS).catch(report);
  }, RENEW_MS).unref();
  let failed = false;
  try {
    if (!everyMinutes && attempts > MOST_ATTEMPTS) throw new Error('It was always cut short');
    await job.run(platform, lease.payload);
  } catch (error) {
    failed = true;
    report(error);
  }
  clearInterval(renewal);
  await renewed;

  if (failed && (everyMinutes || attempts < MOST_ATTEMPTS)) {
    await queries.postpone(db, lease, retrySeconds(attempts, everyMinutes));
  } else if (everyMinutes) await queries.awaitNextTurn(db, lease, everyMinutes);
  else await queries.deleteJob(db, lease);
}

async function beginDueJob(platform: Platform, jobs: AnyJob[]) {
  const lease = await queries.leaseDueJob(
    platform.db,
    jobs.map(({ name }) => name),
  );
  const job = jobs.find(({ name }) => name === lease?.name);
  return job && lease && { job, done: runLeased(platform, job, lease) };
}

/** Runs what is due, one after another, until nothing is. */
export async function runDueJobs(platform: Platform, jobs: AnyJob[]): Promise<void> {
  for (let begun; (begun = await beginDueJob(platform, jobs));) await begun.done;
}

/** Runs one job of each name at a time, so that a long book never holds up a letter. */
export async function startJobRunner(platform: Platform, jobs: AnyJob[]) {
  const running = new Map<AnyJob, Promise<void>>();
  const report = (error: unknown) => platform.log.error({ err: error }, 'job queue unavailable');
  let stopped = false;
  let wake = () => {};

  /** Gives the time to wait before the next look. */
  async function poll(): Promise<number> {
    try {
      const idle = jobs.filter((job) => !running.has(job));
      const begun = await beginDueJob(platform, idle);
      if (!begun) return POLL_MS;
      const freed = begun.done.catch(report).then(() => {
        running.delete(begun.job);
        wake();
      });
      running.set(begun.job, freed);
      return 0;
    } catch (error) {
      report(error);
      return POLL_IN_OUTAGE_MS;
    }
  }

  async function pollUntilStopped(): Promise<void> {
    while (!stopped) {
      const woken = new Promise<void>((resume) => (wake = resume));
      await Promise.race([woken, sleep(await poll(), 0, { ref: false })]);
    }
  }

  for (const { name, everyMinutes } of jobs) {
    if (everyMinutes) await queries.scheduleRecurring(platform.db, name, everyMinutes);
  }
  const polling = pollUntilStopped();

  return {
    /** A job that takes longer to finish is left, and runs again when its lease ends. */
    async stop(): Promise<void> {
      stopped = true;
      wake();
      await polling;
      await Promise.race([Promise.all(running.values()), sleep(STOP_WAIT_MS, 0, { ref: false })]);
    },
  };
}
