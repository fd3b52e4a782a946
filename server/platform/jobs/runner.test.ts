import { openTestApp } from '@server/testing/test-app';
import { sql } from 'kysely';
import { afterAll, beforeEach, expect, onTestFinished, test, vi } from 'vitest';

import { inTransaction } from '../context';
import { enqueue } from './job';
import { leaseDueJob } from './queries';
import { MOST_ATTEMPTS, runDueJobs, startJobRunner } from './runner';

const { platform, db, close } = await openTestApp({ LOG_LEVEL: 'silent' });
afterAll(close);
beforeEach(() => db.deleteFrom('jobs').execute());

const queued = () => db.selectFrom('jobs').selectAll().execute();
const letTimePass = () =>
  db
    .updateTable('jobs')
    .set({ runAt: sql`now()` })
    .execute();

async function startRunners(count, jobs) {
  for (let left = count; left > 0; left -= 1) {
    onTestFinished((await startJobRunner(platform, jobs)).stop);
  }
}

test('three runners do each job once', async () => {
  const done = [];
  const job = { name: 'count', run: async (_, number) => done.push(number) };
  const numbers = [...Array(60).keys()];
  for (const number of numbers) await enqueue(platform, job, number);
  await startRunners(3, [job]);
  await expect.poll(queued).toEqual([]);
  expect(done.sort((a, b) => a - b)).toEqual(numbers);
});

test('a recurring job has one turn among all runners, and then waits for the next', async () => {
  const job = { name: 'yearly', everyMinutes: 365 * 24 * 60, run: vi.fn() };
  await startRunners(3, [job]);
  await letTimePass();
  await expect.poll(() => job.run).toHaveBeenCalled();
  await expect.poll(queued).toMatchObject([{ attempts: 0 }]);
  await runDueJobs(platform, [job]);
  expect(job.run).toHaveBeenCalledOnce();
});

test('long jobs do not hold up those of another kind', async () => {
  let finish;
  const finished = new Promise((resolve) => (finish = resolve));
  const book = { name: 'book', run: () => finished };
  const letter = { name: 'letter', run: async () => finish() };
  for (const job of [book, book, letter]) await enqueue(platform, job, null);
  await startRunners(1, [book, letter]);
  await expect.poll(queued).toEqual([]);
});

test('a job whose process died runs again once its lease has ended', async () => {
  const job = { name: 'orphan', run: vi.fn() };
  await enqueue(platform, job, null);
  await leaseDueJob(db, [job.name]);
  await runDueJobs(platform, [job]);
  expect(job.run).not.toHaveBeenCalled();
  await letTimePass();
  await runDueJobs(platform, [job]);
  expect(job.run).toHaveBeenCalledOnce();
});

test('a failing job waits longer each time, and is given up after days', async () => {
  const job = { name: 'hopeless', run: vi.fn().mockRejectedValue(new Error('no')) };
  await enqueue(platform, job, null);
  const waits = [];
  while ((await queued()).length > 0) {
    await letTimePass();
    await runDueJobs(platform, [job]);
    for (const { runAt } of await queued())
      waits.push((Date.parse(runAt) - Date.now()) / 3_600_000);
  }
  expect(job.run).toHaveBeenCalledTimes(MOST_ATTEMPTS);
  expect(waits[0]).toBeCloseTo(0, 1);
  expect(waits.at(-1)).toBeCloseTo(6, 1);
  expect(waits.reduce((sum, hours) => sum + hours)).toBeGreaterThan(64);
});

test('a job queued by a transaction that fails never runs', async () => {
  const failing = inTransaction(platform, async (ctx) => {
    await enqueue(ctx, { name: 'undone' }, null);
    throw new Error('rolled back');
  });
  await expect(failing).rejects.toThrow('rolled back');
  expect(await queued()).toEqual([]);
});
