import { openTestApp } from '@server/testing/test-app';
import fc from 'fast-check';
import { sql } from 'kysely';
import { afterAll, expect, test } from 'vitest';

const { db, close } = await openTestApp();
afterAll(close);

test('names are snake case in SQL and camel case in rows, and JSON is left alone', async () => {
  const query = db.selectNoFrom([sql`'{"a_b": 1, "cD": 2}'::json`.as('pageMarks')]);
  expect(query.compile().sql).toContain('"page_marks"');
  expect(await query.execute()).toEqual([{ pageMarks: { a_b: 1, cD: 2 } }]);
});

test.each(['UTC', 'Asia/Almaty'])('an instant is read as it was written, in %s', (zone) =>
  db.transaction().execute(async (db) => {
    await sql`select set_config('timezone', ${zone}, true)`.execute(db);
    const moment = fc.integer({ min: 0, max: 4e12 });
    const precision = fc.constantFrom(1, 10, 100, 1000);
    await fc.assert(
      fc.asyncProperty(moment, precision, fc.constantFrom(0, 1, 999), async (ms, step, micros) => {
        const written = new Date(ms - (ms % step)).toISOString();
        const { rows } = await sql`
          select ${written}::timestamptz + ${micros} * interval '1 microsecond' as at`.execute(db);
        expect(rows).toEqual([{ at: written }]);
      }),
    );
  }),
);
