import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { markFor, recommendMark, recommendYearMark } from './journal-marks';
import { COUNTED_KINDS, termOf } from './journal-terms';

const workOf = (kind, scores) =>
  scores
    .split(' ')
    .filter(Boolean)
    .map((text) => {
      const [score, maxScore = 10] = text.split('/').map(Number);
      return { kind, score, maxScore };
    });

const piece = fc
  .tuple(fc.constantFrom(...COUNTED_KINDS), fc.integer({ min: 1, max: 10_000 }), fc.nat())
  .map(([kind, max, any]) => ({ kind, score: (any % (max + 1)) / 100, maxScore: max / 100 }));
const someWork = fc.array(piece, { minLength: 1, maxLength: 40 });

describe('the mark for a quarter', () => {
  it.each([
    ['7 7 8 6', '15/20', '17/24', 72, 4],
    ['7 7 8 6', '15/20', '', 73, 4],
    ['7', '16/25', '3/25', 40, 3],
    ['8 8 9 10', '14/20 10/10', '21/25', 84, 4],
    ['', '11/13', '', 85, 5],
    ['1/1 0/100', '', '', 50, 3],
    ['0.29/2', '', '', 15, 2],
    ['0', '', '', 0, 2],
  ])('formative %s, section %s, quarter %s give %i%%', (fa, sau, sat, percent, mark) => {
    const work = [workOf('formative', fa), workOf('section', sau), workOf('quarter', sat)].flat();
    expect(recommendMark(work)).toMatchObject({ percent, mark });
  });

  it('changes at 40, 65 and 85', () => {
    expect([0, 39, 40, 64, 65, 84, 85, 100].map(markFor)).toEqual([2, 2, 3, 3, 4, 4, 5, 5]);
  });

  it('is empty when no score has any weight', () => {
    const none = { percent: null, mark: null, parts: [] };
    expect(recommendMark([])).toEqual(none);
    const weights = { formative: 50, section: 50, quarter: 0 };
    expect(recommendMark(workOf('quarter', '9'), weights)).toEqual(none);
  });

  it('explains itself with the weights scaled up', () => {
    expect(recommendMark([...workOf('formative', '7'), ...workOf('quarter', '2/3')]).parts).toEqual(
      [
        { kind: 'formative', percent: 70, weight: 33.3 },
        { kind: 'quarter', percent: 66.7, weight: 66.7 },
      ],
    );
  });

  it('lies between the worst and the best piece, in any order', () => {
    fc.assert(
      fc.property(someWork, (work) => {
        const { percent, mark } = recommendMark(work);
        const each = work.map(({ score, maxScore }) => (100 * score) / maxScore);
        expect(percent).toBeGreaterThanOrEqual(Math.floor(Math.min(...each)));
        expect(percent).toBeLessThanOrEqual(Math.ceil(Math.max(...each)));
        expect(recommendMark([...work].reverse())).toMatchObject({ percent, mark });
      }),
    );
  });

  it('never falls when a score rises', () => {
    fc.assert(
      fc.property(someWork, ([first, ...rest]) => {
        const raised = recommendMark([{ ...first, score: first.maxScore }, ...rest]);
        expect(raised.percent).toBeGreaterThanOrEqual(recommendMark([first, ...rest]).percent);
      }),
    );
  });
});

it('gives the year the mean of its marks, with a half going up', () => {
  expect([[3, 4, 4, 3], [5, 4], [2, 2, 3], []].map(recommendYearMark)).toEqual([4, 5, 2, null]);
});

it('puts two quarters in each half-year', () => {
  const terms = [1, 2, 3, 4].map((quarter) => termOf(quarter, 'half_year'));
  expect(terms).toEqual(['h1', 'h1', 'h2', 'h2']);
});
