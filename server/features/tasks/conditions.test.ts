import { statusOf } from '@common/rules/task-status';
import { openTestApp } from '@server/testing/test-app';
import fc from 'fast-check';
import { sql } from 'kysely';
import { expect, onTestFinished, test, vi } from 'vitest';

import { resultStatus } from './conditions';

const MIDNIGHT = Date.parse('2027-01-15T19:00:00.000Z');
const moments = fc
  .oneof(fc.constantFrom(-60_000, -1, 0, 59_999, 60_000), fc.integer({ min: -1e5, max: 1e5 }))
  .map((offset) => MIDNIGHT + offset);
const instants = moments.map((moment) => new Date(moment).toISOString());
const perhaps = fc.option(instants, { freq: 2 });
const attempts = fc.record({
  needsHandIn: fc.boolean(),
  deadline: instants,
  attempt: fc.integer({ min: 1, max: 2 }),
  startedAt: perhaps,
  handedInAt: perhaps,
  tickedOffAt: perhaps,
  excused: fc.constantFrom(false, false, false, true),
  finalScore: fc.constantFrom(null, null, null, 0),
});

test('the database filters by the same status that the rule gives', async () => {
  const app = await openTestApp();
  onTestFinished(() => app.close());
  onTestFinished(() => void vi.useRealTimers());
  await fc.assert(
    fc.asyncProperty(fc.array(attempts, { minLength: 30 }), moments, async (all, now) => {
      vi.setSystemTime(now);
      const { rows } = await sql`
        select ${resultStatus} as status
        from json_to_recordset(${JSON.stringify(all)}) given ("needsHandIn" boolean,
            deadline timestamptz, attempt integer, "startedAt" timestamptz, excused boolean,
            "handedInAt" timestamptz, "tickedOffAt" timestamptz, "finalScore" numeric),
          lateral (select "needsHandIn" as needs_hand_in) tasks,
          lateral (select deadline, attempt, excused, "startedAt" as started_at,
            "handedInAt" as handed_in_at, "tickedOffAt" as ticked_off_at,
            "finalScore" as final_score) results`.execute(app.db);
      expect(rows).toEqual(all.map((facts) => ({ status: statusOf(facts, now) })));
    }),
  );
});
