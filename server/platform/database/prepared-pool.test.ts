import { openTestApp } from '@server/testing/test-app';
import { sql } from 'kysely';
import { afterAll, expect, test } from 'vitest';

import { MOST_STATEMENTS } from './prepared-pool';

const { db, close } = await openTestApp();
afterAll(close);

const prepared = async () =>
  (await sql`select statement from pg_prepared_statements`.execute(db)).rows;

test('a statement is prepared once, and still works after it has failed', async () => {
  const share = async (parts) => (await sql`select 12 / ${parts} as share`.execute(db)).rows;
  await expect(share(0)).rejects.toThrow('division by zero');
  expect([await share(3), await share(4)]).toEqual([[{ share: 4 }], [{ share: 3 }]]);
  expect((await prepared()).filter(({ statement }) => statement.endsWith('share'))).toHaveLength(1);
});

test('ever new statements do not pile up, nor keep later ones from being prepared', async () => {
  for (let number = 0; number <= MOST_STATEMENTS; number += 1) {
    const { rows } = await sql`select ${1} + ${sql.lit(number)} as sum`.execute(db);
    expect(rows).toEqual([{ sum: number + 1 }]);
  }
  expect((await prepared()).length).toBeLessThan(MOST_STATEMENTS);
  expect(await prepared()).toContainEqual({ statement: `select $1 + ${MOST_STATEMENTS} as sum` });
});

test('transactions that overlap in time stay apart', async () => {
  await sql`create table numbers (number int)`.execute(db);
  const write = (number) =>
    db.transaction().execute(async (db) => {
      await sql`insert into numbers values (${number})`.execute(db);
      if (number % 2) throw new Error('rolled back');
    });
  await Promise.allSettled([1, 2, 3, 4].map(write));
  const { rows } = await sql`select * from numbers order by 1`.execute(db);
  expect(rows).toEqual([{ number: 2 }, { number: 4 }]);
});
