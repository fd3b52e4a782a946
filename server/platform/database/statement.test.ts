import { openTestApp } from '@server/testing/test-app';
import fc from 'fast-check';
import { sql } from 'kysely';
import { afterAll, afterEach, expect, test, vi } from 'vitest';

import { clock, statement } from './statement';

const { db, close } = await openTestApp();
afterAll(close);
afterEach(() => void vi.useRealTimers());

const callers = fc.record({
  language: fc.constantFrom('ru', 'kk'),
  actor: fc.record({
    id: fc.nat(),
    schoolId: fc.option(fc.nat()),
    roles: fc.constantFrom(['teacher'], ['teacher', 'admin']),
    allSchools: fc.boolean(),
  }),
});

test('a kept text never carries one caller’s ids, rights or values to another', async () => {
  const build = vi.fn(({ actor, language }, first, filters, rest) => {
    const inText = JSON.stringify([language, actor.roles, actor.allSchools, filters.mine]);
    return sql`select ${actor.id}::int as id, ${actor.schoolId}::int as school_id,
      ${first}::int || ${rest}::int[] as numbers, ${sql.lit(inText)}::json as in_text`;
  });
  const echo = statement(build);
  const calls = fc.tuple(callers, fc.nat(), fc.boolean(), fc.array(fc.nat()));
  await fc.assert(
    fc.asyncProperty(calls, async ([{ actor, language }, first, mine, rest]) => {
      expect(await echo({ db, actor, language }, first, { mine }, rest)).toEqual([
        {
          id: actor.id,
          schoolId: actor.schoolId,
          numbers: [first, ...rest],
          inText: [language, actor.roles, actor.allSchools, mine],
        },
      ]);
    }),
    { numRuns: 200 },
  );
  expect(build.mock.calls.length).toBeLessThanOrEqual(16);
});

test('a kept text reads the clock on each call', async () => {
  const now = statement(() => sql`select ${clock()} as now`);
  for (const time of ['2027-01-15T18:59:59.999Z', '2027-01-15T19:00:00.000Z']) {
    vi.setSystemTime(time);
    expect(await now({ db, actor: {} })).toEqual([{ now: time }]);
  }
});
