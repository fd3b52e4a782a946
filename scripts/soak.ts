// Kills the server again and again while people work, and checks that nothing confirmed is lost.
import assert from 'node:assert/strict';
import { randomInt } from 'node:crypto';
import path from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import { parseArgs } from 'node:util';

import {
  checkHomework,
  confirmedWrites,
  doHomework,
  type Homework,
} from '@server/deployment/homework';
import { type PostgresServer, startPostgres } from '@server/testing/postgres-server';
import { enterLesson, type Lesson, setUpSchool } from '@server/testing/task-flow';
import { createTestDatabase } from '@server/testing/test-database';
import { runCommand, spawnCommand, startServer } from '@server/testing/test-server';
import fc from 'fast-check';

const WRITERS = 6;

const { values } = parseArgs({ options: { rounds: { type: 'string' }, seed: { type: 'string' } } });
const seed = Number(values.seed ?? randomInt(1e6));
const rounds = fc.sample(
  fc.record({
    workMs: fc.integer({ min: 200, max: 1500 }),
    /** Some rounds kill it a second time, while it recovers. */
    recoveryMs: fc.option(fc.integer({ min: 300, max: 2000 }), { freq: 2 }),
  }),
  { seed, numRuns: Number(values.rounds ?? 100), unbiased: true },
);

async function workUntilKilled(lesson: Lesson, workMs: number, kill: () => Promise<unknown>) {
  const ledger: Homework[] = [];
  let killed = false;
  async function write(): Promise<void> {
    try {
      while (!killed) await doHomework(lesson, ledger);
    } catch (error) {
      if (!killed) throw error;
    }
  }
  async function strike(): Promise<void> {
    // Counted from the first mark, so that a slow machine reaches every kind of write too.
    while (!ledger.some(({ marked }) => marked)) await sleep(20, undefined, { ref: false });
    await sleep(workMs);
    killed = true;
    await kill();
  }
  await Promise.all([strike(), ...Array.from({ length: WRITERS }, write)]);
  return ledger;
}

async function soak(name: string, postgres?: PostgresServer): Promise<void> {
  const database = await createTestDatabase(postgres?.url ?? null);
  let server = await startServer('serve', database.env);
  const { env } = server;
  const all: Homework[] = [];
  try {
    await setUpSchool(server);
    const lesson = await enterLesson(server.url);
    for (const [round, { workMs, recoveryMs }] of rounds.entries()) {
      const kill = () => Promise.all([server.stop('SIGKILL'), postgres?.stop('immediate')]);
      const ledger = await workUntilKilled(lesson, workMs, kill);
      await postgres?.start();
      if (recoveryMs) {
        const recovering = spawnCommand(['serve'], env);
        await sleep(recoveryMs);
        await recovering.stop('SIGKILL');
      }
      server = await startServer('serve', env);
      for (const homework of ledger) await checkHomework(lesson, homework);
      all.push(...ledger);
      const writes = all.reduce((sum, homework) => sum + confirmedWrites(homework), 0);
      console.log(`${name}: round ${round + 1} of ${rounds.length}, ${writes} writes kept`);
    }
    for (const homework of all) await checkHomework(lesson, homework);
    // A backup reads every row, and names each one whose file is missing.
    const { output } = await runCommand(['backup', path.join(env.DATA_DIR, 'last')], env);
    assert.match(output, /^Saved .*\n$/);
  } finally {
    await server.stop();
  }
  await database.remove();
}

console.log(`Seed ${seed}`);
await soak('Embedded database');
const postgres = await startPostgres();
await soak('PostgreSQL server', postgres).finally(postgres.remove);
console.log('Nothing that the server confirmed was lost, and every stored file is on the disk.');
