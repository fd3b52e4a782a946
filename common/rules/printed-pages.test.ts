import fc from 'fast-check';
import { expect, test } from 'vitest';

import { labelOfPage, pageOfLabel, printedLabels } from './printed-pages';

test('when printed page 1 is file page 5, printed page 45 is file page 49', () => {
  const labels = printedLabels(60, null, 5);
  expect(labels.slice(0, 6)).toEqual(['i', 'ii', 'iii', 'iv', '1', '2']);
  expect([' 45 ', '045', 'IV', '57', ''].map((typed) => pageOfLabel(labels, typed))).toEqual([
    49,
    49,
    4,
    undefined,
    undefined,
  ]);
});

test('of two pages with one number, the nearer is meant', () => {
  const labels = ['1', '2', '3', '1', '2', '3'];
  expect([pageOfLabel(labels, '2'), pageOfLabel(labels, '2', 4)]).toEqual([2, 5]);
});

test('a page that the file leaves unlabelled gets its place in the file', () => {
  expect(printedLabels(3, ['', 'A', ' '], null)).toEqual(['1', 'A', '3']);
});

test('typing a page’s number always leads back to it', () => {
  const page = fc.integer({ min: 1, max: 3000 });
  fc.assert(
    fc.property(fc.option(page), page, (first, wanted) => {
      const labels = printedLabels(3000, null, first);
      expect(pageOfLabel(labels, labelOfPage(labels, wanted))).toBe(wanted);
    }),
  );
});
