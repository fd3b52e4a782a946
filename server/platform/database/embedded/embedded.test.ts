import fs from 'node:fs';
import path from 'node:path';

import { databaseForTest } from '@server/testing/test-installation';
import { sql } from 'kysely';
import pg from 'pg';
import { expect, onTestFinished, test, vi } from 'vitest';

import { databaseFolder } from '../../data-folder/layout';
import { openEmbeddedDatabase } from '../open';
import { MOST_STATEMENTS } from '../prepared-pool';
import { openDurablePglite } from './durable-pglite';
import { startEngine } from './engine';
import { embeddedUpkeepJobs } from './upkeep';

const emptyCluster = async () =>
  databaseFolder({ dataDir: (await databaseForTest(null)).DATA_DIR });

test('each commit is synced to the disk once, and a read never', async () => {
  const pglite = await openDurablePglite(await emptyCluster());
  onTestFinished(() => pglite.close());
  await pglite.exec('create table marks (mark int)');
  const fsync = vi.spyOn(fs, 'fsyncSync');
  for (const mark of [2, 3, 4, 5]) await pglite.query('insert into marks values ($1)', [mark]);
  await pglite.query('select * from marks');
  expect(fsync).toHaveBeenCalledTimes(4);
});

test('a new connection inherits no transaction or statement from a lost one', async () => {
  const engine = await startEngine(await emptyCluster());
  onTestFinished(engine.stop);
  async function connect() {
    const client = new pg.Client({ stream: engine.newSocket, user: 'postgres' });
    await client.on('error', () => {}).connect();
    return client;
  }

  const lost = await connect();
  await lost.query('create table marks (mark int)');
  await lost.query('begin');
  await lost.query({ name: 'same', text: 'insert into marks values ($1)', values: [2] });
  const next = await connect();
  await next.query({ name: 'same', text: 'insert into marks values ($1)', values: [5] });
  expect((await next.query('select * from marks')).rows).toEqual([{ mark: 5 }]);
  await expect(lost.query('commit')).rejects.toThrow();
});

test('a first start that was cut short is begun again, and changed tables get tidied', async () => {
  const folder = await emptyCluster();
  fs.renameSync(folder, `${folder}.new`);
  fs.rmSync(path.join(`${folder}.new`, 'global'), { recursive: true });
  const db = await openEmbeddedDatabase(folder);
  onTestFinished(() => db.destroy());

  await sql`create table marks as select generate_series(1, 500)`.execute(db);
  async function rowsThePlannerExpects() {
    await embeddedUpkeepJobs[0].run({ db });
    return (await sql`select reltuples from pg_class where relname = 'marks'`.execute(db)).rows;
  }
  await expect.poll(rowsThePlannerExpects).toEqual([{ reltuples: 500 }]);
});

test('statements sent without waiting never join a transaction, nor fail with a neighbour', async () => {
  const db = await openEmbeddedDatabase(await emptyCluster());
  onTestFinished(() => db.destroy());
  await sql`create table marks (mark int check (mark % 5 <> 0))`.execute(db);

  // Each has a text of its own, so the connection fills up and is replaced on the way.
  const insert = (db, mark) =>
    sql`insert into marks values (${mark}) returning ${sql.lit(mark)} as mark`.execute(db);
  const marks = Array.from({ length: MOST_STATEMENTS + 100 }, (_, index) => index);
  const outcomes = await Promise.allSettled(
    marks.map((mark) =>
      mark % 3
        ? insert(db, mark)
        : db.transaction().execute(async (db) => {
            const inserted = await insert(db, mark);
            if (mark % 2) throw new Error('rolled back');
            return inserted;
          }),
    ),
  );

  const kept = marks.filter((mark) => mark % 5 && mark % 6 !== 3).map((mark) => ({ mark }));
  expect(outcomes.flatMap(({ value }) => value?.rows ?? [])).toEqual(kept);
  expect((await sql`select * from marks order by 1`.execute(db)).rows).toEqual(kept);
});
