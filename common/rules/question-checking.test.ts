import fc from 'fast-check';
import { describe, expect, test } from 'vitest';

import { question, type Response } from '../contract/tasks/questions';
import { keyOf } from './asked-questions';
import { autoScoreOf, reviewOf, scoreFromPoints } from './question-checking';
import { hasTwoDecimals } from './scores';
import { parseNumber } from './typed-answers';

const ask = (fields: object) => question.parse({ id: 'q', prompt: '?', points: 6, ...fields });
const earned = (fields: object, q: Response) => reviewOf([ask(fields)], { q }).q?.earned;
const options = (right: string) =>
  [...'abcde'].map((id) => ({ id, html: id, correct: right.includes(id) }));
const pairs = [...'abc'].map((id) => ({ id, left: id, right: id, matchId: id.toUpperCase() }));

describe('a number', () => {
  test.each(['1,5', '1.5', '3/2', '1 1/2', '1½', ' +1,50 ', '6 / 4', '1\u00a01/2'])(
    '%s is one and a half',
    (typed) => expect(earned({ kind: 'number', value: '1,5' }, typed)).toBe(6),
  );

  test.each(['', '-', ',', '1/0', '1,5,0', '1 5', '1e3', '1,5 см', '9'.repeat(100_000)])(
    'junk %# is no number',
    (typed) => expect(parseNumber(typed)).toBeUndefined(),
  );

  test('takes any minus and spaced thousands', () => {
    expect(parseNumber('−10 000,5')?.valueOf()).toBe(-10_000.5);
    expect(parseNumber('– 2 1/4')?.valueOf()).toBe(-2.25);
  });

  test('is right up to the very edge of its tolerance', () => {
    const thousandths = (units: number) => (units / 1000).toFixed(3);
    const values = fc.integer({ min: -1e6, max: 1e6 });
    fc.assert(
      fc.property(values, fc.nat(500), fc.constantFrom(1, -1), (value, allowed, side) => {
        const key = { kind: 'number', value: thousandths(value), tolerance: thousandths(allowed) };
        expect(earned(key, `${value + side * allowed}/1000`)).toBe(6);
        expect(earned(key, thousandths(value + side * (allowed + 1)))).toBe(0);
      }),
    );
  });
});

test.each([
  ['  ҚАРА   өлең\n', 6],
  ['DON’T', 6],
  ['don`t', 6],
  ['үй'.normalize('NFD'), 6],
  ['кара олен', 0],
  ['dont', 0],
  ['', 0],
])('the short text %j earns %d', (typed, points) => {
  expect(earned({ kind: 'text', accepted: ['қара өлең', "don't", 'үй'] }, typed)).toBe(points);
});

test('a key pasted from a PDF with look-alike letters accepts the same words typed properly', () => {
  const pasted = { kind: 'text', accepted: ['т\u0069л', '\u04dbлең', 'cop'] };
  const typed = ['тіл', 'Өлең', 'тил', '\u0441\u043e\u0440'];
  expect(typed.map((text) => earned(pasted, text))).toEqual([6, 6, 0, 0]);
});

test('a wrong choice cancels a right one, and pairs earn their share', () => {
  const several = { kind: 'multiple', options: options('abc') };
  const choices = ['abc', 'ab', 'abd', 'de', 'aaa', 'abcde'];
  expect(choices.map((chosen) => earned(several, [...chosen]))).toEqual([6, 4, 2, 0, 2, 2]);
  expect(earned({ kind: 'single', options: options('a') }, ['a', 'b'])).toBe(0);
  expect(earned({ kind: 'matching', pairs }, { a: 'A', b: 'C', c: 'B' })).toBe(2);
});

describe('the auto score', () => {
  const kinds = fc.constantFrom(
    { kind: 'single', options: options('b') },
    { kind: 'multiple', options: options('ace') },
    { kind: 'number', value: '1/3' },
    { kind: 'matching', pairs },
  );
  const points = fc.integer({ min: 1, max: 100_000 }).map((units) => units / 100);
  const quizzes = fc.record({
    questions: fc
      .array(fc.tuple(kinds, points), { minLength: 1, maxLength: 8 })
      .map((all) => all.map(([kind, points], n) => ask({ ...kind, points, id: `q${n}` }))),
    descriptors: fc.constant(0).map(() => []),
    maxScore: points,
  });
  const part = fc.constantFrom(...'abcdeABC', '1/3');
  const anyResponses = fc.dictionary(
    fc.nat(7).map((n) => `q${n}`),
    fc.oneof(part, fc.string(), fc.array(part), fc.dictionary(part, part)),
  );

  test('runs from zero for no answers to the maximum for the key, whatever is sent', () => {
    fc.assert(
      fc.property(quizzes, anyResponses, (quiz, sent) => {
        const scoreOf = (responses: typeof sent) =>
          autoScoreOf(quiz, { responses, bookScore: null }) ?? NaN;
        const key = quiz.questions.map((one) => [one.id, keyOf(one).rightAnswer]);
        expect([scoreOf({}), scoreOf(Object.fromEntries(key))]).toEqual([0, quiz.maxScore]);
        expect(scoreOf(sent)).toBeGreaterThanOrEqual(0);
        expect(scoreOf(sent)).toBeLessThanOrEqual(quiz.maxScore);
        expect(hasTwoDecimals(scoreOf(sent))).toBe(true);
      }),
    );
  });

  test("is a share of all the points, to which the teacher's add", () => {
    const task = {
      questions: [ask({ kind: 'number', value: 2 }), ask({ id: 'constructor', kind: 'open' })],
      descriptors: [{ id: 'neat', text: 'Neat', points: 3 }],
      maxScore: 10,
    };
    const responses = { q: '2' };
    expect(autoScoreOf(task, { responses, bookScore: null })).toBe(4);
    expect(scoreFromPoints(task, responses, { constructor: 4 }, ['neat'])).toBe(8.67);
  });

  test("is the book's share when nothing checks itself, and else empty", () => {
    const task = { questions: [ask({ kind: 'open' })], descriptors: [], maxScore: 15 };
    expect(autoScoreOf(task, { responses: {}, bookScore: 2 / 3 })).toBe(10);
    expect(autoScoreOf(task, { responses: {}, bookScore: null })).toBeNull();
  });
});
