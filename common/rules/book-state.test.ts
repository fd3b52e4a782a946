import fc from 'fast-check';
import { expect, test } from 'vitest';

import { scoreOfBook, shareOfPoints } from './book-state';

test.each([
  [7, 10, 0, 0.7],
  [3, 5, 1, 0.5],
  [120, 100, 0, 1],
  [-1, 1, 0, 0],
  [0, 0, 0, null],
  [NaN, 100, 0, null],
])('%d of %d, counted from %d, is %s', (points, max, min, share) => {
  expect(shareOfPoints(points, max, min)).toBe(share);
});

test('whatever a book reports is a share or nothing', () => {
  fc.assert(
    fc.property(fc.double(), fc.double(), fc.double(), (points, max, min) => {
      const share = shareOfPoints(points, max, min);
      expect(share === null || (share >= 0 && share <= 1)).toBe(true);
    }),
  );
});

test('a part with no score is left out of the mean, and a zero is not', () => {
  expect(scoreOfBook({ 0: { score: null }, 1: { score: 1 }, 2: { score: 0 } })).toBe(0.5);
  expect(scoreOfBook({ 0: { score: null } })).toBeNull();
});
