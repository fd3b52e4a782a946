import fc from 'fast-check';
import { expect, test } from 'vitest';

import {
  finalScoreOf,
  hasTwoDecimals,
  parseScore,
  percentOf,
  rescale,
  sumOfPoints,
} from './scores';

const maximum = fc.integer({ min: 1, max: 1_000_000 }).map((units) => units / 100);
const scoreOutOf = fc
  .tuple(maximum, maximum)
  .map((both) => ({ score: Math.min(...both), max: Math.max(...both) }));

test('a comma and a point read the same', () => {
  fc.assert(
    fc.property(maximum, (score) => {
      expect(parseScore(` ${score} `)).toBe(score);
      expect(parseScore(score.toFixed(2).replace('.', ','))).toBe(score);
      expect(hasTwoDecimals(score)).toBe(true);
    }),
  );
});

test('empty is never zero, and junk is neither', () => {
  expect([parseScore(' '), parseScore('0'), parseScore('-0')]).toEqual([null, 0, 0]);
  expect([percentOf(null, 10), percentOf(0, 10)]).toEqual([null, 0]);
  for (const junk of ['7,555', '1e1', '0x5', '.', '-', '7 5', '7,5,1', 'Infinity']) {
    expect(parseScore(junk)).toBeUndefined();
  }
});

test('halves round up where floating point would round them down', () => {
  expect(percentOf(1.45, 10)).toBe(15);
  expect(percentOf(8.45, 10)).toBe(85);
  expect(rescale(2.01, 10, 5)).toBe(1.01);
  expect(sumOfPoints([{ points: 0.1 }, { points: 0.2 }])).toBe(0.3);
});

test('a scaled score keeps its share and stays within the new maximum', () => {
  fc.assert(
    fc.property(scoreOutOf, maximum, ({ score, max }, newMax) => {
      const scaled = rescale(score, max, newMax);
      expect(scaled).toBeLessThanOrEqual(newMax);
      expect(Math.abs(scaled - (score / max) * newMax)).toBeLessThan(0.005001);
      expect(hasTwoDecimals(scaled)).toBe(true);
      expect([rescale(max, max, newMax), rescale(score, max, max)]).toEqual([newMax, score]);
    }),
  );
});

test("the teacher's score is final; the auto score only when nothing holds it back", () => {
  fc.assert(
    fc.property(fc.boolean(), fc.boolean(), fc.boolean(), (handedIn, awaitsAcceptance, toMark) => {
      const handedInAt = handedIn ? '2027-01-10T08:00:00.000Z' : null;
      const facts = { autoScore: 6, teacherScore: null, handedInAt, awaitsAcceptance };
      expect(finalScoreOf({ ...facts, teacherScore: 0 }, toMark)).toBe(0);
      expect(finalScoreOf(facts, toMark)).toBe(!handedIn || awaitsAcceptance || toMark ? null : 6);
    }),
  );
});
