import fc from 'fast-check';
import { expect, test } from 'vitest';

import { canTakeBack, hasPassed, isLate, sameTimeDaysAhead, statusOf } from './task-status';

const DEADLINE = '2027-01-15T18:59:00.000Z';
const MIDNIGHT = Date.parse('2027-01-15T19:00:00.000Z');
const EARLIER = '2027-01-10T08:00:00.000Z';
const DAY = 24 * 60 * 60 * 1000;

const fresh = {
  needsHandIn: true,
  deadline: DEADLINE,
  attempt: 1,
  startedAt: null,
  handedInAt: null,
  tickedOffAt: null,
  excused: false,
  finalScore: null,
};
const perhaps = fc.constantFrom(null, EARLIER);
const attempts = fc.record({
  needsHandIn: fc.boolean(),
  deadline: fc.constant(DEADLINE),
  attempt: fc.integer({ min: 1, max: 3 }),
  startedAt: perhaps,
  handedInAt: perhaps,
  tickedOffAt: perhaps,
  excused: fc.boolean(),
  finalScore: fc.constantFrom(null, 0, 7.5),
});
const moments = fc.integer({ min: MIDNIGHT - 180_000, max: MIDNIGHT + 180_000 });

test.each([
  [{}, 'not_started', 'overdue'],
  [{ startedAt: EARLIER }, 'in_progress', 'overdue'],
  [{ attempt: 2 }, 'in_progress', 'overdue'],
  [{ handedInAt: EARLIER }, 'under_review', 'under_review'],
  [{ tickedOffAt: EARLIER }, 'not_started', 'overdue'],
  [{ needsHandIn: false }, 'not_started', 'not_started'],
  [{ needsHandIn: false, tickedOffAt: EARLIER }, 'completed', 'completed'],
])('%j is %s up to the deadline and %s after it', (facts, before, after) => {
  expect(statusOf({ ...fresh, ...facts }, MIDNIGHT - 1)).toBe(before);
  expect(statusOf({ ...fresh, ...facts }, MIDNIGHT)).toBe(after);
});

test('a score, even zero, or an excuse completes any attempt', () => {
  fc.assert(
    fc.property(attempts, moments, (facts, now) => {
      expect(statusOf({ ...facts, finalScore: 0 }, now)).toBe('completed');
      expect(statusOf({ ...facts, excused: true }, now)).toBe('completed');
    }),
  );
});

test('time alone only ever makes work that is owed overdue', () => {
  fc.assert(
    fc.property(attempts, moments, fc.nat(DAY), (facts, now, wait) => {
      const [before, after] = [statusOf(facts, now), statusOf(facts, now + wait)];
      const isOwed = facts.needsHandIn && ['not_started', 'in_progress'].includes(before);
      expect(after).toBe(isOwed && now + wait >= MIDNIGHT ? 'overdue' : before);
    }),
  );
});

test('work is late exactly when it was overdue, and can be taken back until then', () => {
  fc.assert(
    fc.property(moments, (now) => {
      const handedIn = { ...fresh, handedInAt: new Date(now).toISOString() };
      expect(isLate(handedIn)).toBe(statusOf(fresh, now) === 'overdue');
      expect(canTakeBack(handedIn, now)).toBe(!isLate(handedIn));
      expect(canTakeBack({ ...handedIn, finalScore: 0 }, now)).toBe(false);
    }),
  );
});

test("a deadline's seconds do not shorten its minute", () => {
  expect(hasPassed('2027-01-15T18:59:30.000Z', MIDNIGHT - 1)).toBe(false);
  expect(hasPassed('2027-01-15T18:59:59.999Z', MIDNIGHT)).toBe(true);
});

test('a proposed deadline keeps the time of day', () => {
  expect(sameTimeDaysAhead(DEADLINE, 3, Date.parse(DEADLINE))).toBe('2027-01-18T18:59:00.000Z');
  expect(sameTimeDaysAhead(DEADLINE, 3, Date.parse('2027-02-01T05:00Z'))).toBe(
    '2027-02-04T18:59:00.000Z',
  );
});
