import * as z from 'zod';

import type { Phrase } from '../../rules/language';
import { hasTwoDecimals, parseScore, SCORE_PROBLEMS } from '../../rules/scores';
import { QUESTION_KINDS } from '../../rules/task-kinds';
import { comparableText, parseNumber } from '../../rules/typed-answers';
import { requiredText } from '../fields';
import { PROBLEMS, says } from '../validation';

export const MOST_OPTIONS = 30;
export const MOST_DESCRIPTORS = 50;
const MOST_POINTS = 1000;
const LONGEST_PROMPT = 20_000;
const LONGEST_OPTION = 5000;

const QUESTION_PROBLEMS = {
  twoOptions: {
    ru: 'Добавьте хотя бы два варианта',
    kk: 'Кемінде екі нұсқа қосыңыз',
    en: 'Add at least two options',
  },
  twoPairs: {
    ru: 'Добавьте хотя бы две пары',
    kk: 'Кемінде екі жұп қосыңыз',
    en: 'Add at least two pairs',
  },
  oneRight: {
    ru: 'Отметьте один верный ответ',
    kk: 'Бір дұрыс жауапты белгілеңіз',
    en: 'Mark one right answer',
  },
  someRight: {
    ru: 'Отметьте верные ответы',
    kk: 'Дұрыс жауаптарды белгілеңіз',
    en: 'Mark the right answers',
  },
  repeatedId: {
    ru: 'Идентификаторы не должны повторяться',
    kk: 'Идентификаторлар қайталанбауы керек',
    en: 'Ids must not repeat',
  },
} satisfies Record<string, Phrase>;

/** A number within `range`, or its text: `7.5`, `"7.5"` and `"7,5"` are the same. */
export const score = <Range extends z.ZodType<number | null>>(range: Range) =>
  z
    .preprocess<unknown, Range, z.output<Range> | string>((value: unknown) => {
      const parsed = typeof value === 'string' ? parseScore(value) : undefined;
      return parsed === undefined ? value : parsed;
    }, range)
    .refine((value) => value === null || hasTwoDecimals(value), says(SCORE_PROBLEMS.notAScore));

/** Chosen by whoever writes the task. Answers point at it, so it stays the same across edits. */
export const partId = z.string().regex(/^(?!__proto__$)[\w-]{1,40}$/);

const points = score(z.number().positive().max(MOST_POINTS)).default(1);

const withDistinctIds = <Part extends z.ZodType<{ id: string }>>(parts: z.ZodArray<Part>) =>
  parts.refine(
    (list) => new Set(list.map(({ id }) => id)).size === list.length,
    says(QUESTION_PROBLEMS.repeatedId),
  );

const option = z.object({
  id: partId,
  html: requiredText(LONGEST_OPTION),
  correct: z.boolean().default(false),
});
const options = withDistinctIds(z.array(option).max(MOST_OPTIONS)).refine(
  (list) => list.length >= 2,
  says(QUESTION_PROBLEMS.twoOptions),
);

const pair = z.object({
  id: partId,
  left: requiredText(LONGEST_OPTION),
  right: requiredText(LONGEST_OPTION),
  matchId: partId.optional().describe('Set by the server: what students know the right side by.'),
});
export type MatchingPair = z.output<typeof pair>;

const writtenNumber = z.preprocess<unknown, z.ZodString, string | number>(
  (value: unknown) => (typeof value === 'number' ? String(value) : value),
  z.string().trim(),
);

const common = z.object({
  id: partId,
  prompt: requiredText(LONGEST_PROMPT).describe('HTML, as are options and the sides of pairs.'),
  points,
});

/** A question with its right answer, as teachers write and read it. */
export const question = z.discriminatedUnion('kind', [
  common.extend({
    kind: z.literal('single'),
    options: options.refine(
      (list) => list.filter(({ correct }) => correct).length === 1,
      says(QUESTION_PROBLEMS.oneRight),
    ),
  }),
  common.extend({
    kind: z.literal('multiple'),
    options: options.refine(
      (list) => list.some(({ correct }) => correct),
      says(QUESTION_PROBLEMS.someRight),
    ),
  }),
  common.extend({
    kind: z.literal('text'),
    accepted: z
      .array(requiredText(500).refine(comparableText, says(PROBLEMS.required)))
      .max(MOST_OPTIONS)
      .refine((list) => list.length > 0, says(PROBLEMS.required)),
  }),
  common.extend({
    kind: z.literal('number'),
    value: writtenNumber.refine(parseNumber, says(PROBLEMS.number)),
    tolerance: writtenNumber
      .refine((text) => text === '' || parseNumber(text), says(PROBLEMS.number))
      .refine((text) => !parseNumber(text)?.lt(0), says(PROBLEMS.tooSmall, { limit: 0 }))
      .default(''),
  }),
  common.extend({
    kind: z.literal('matching'),
    pairs: withDistinctIds(z.array(pair).max(MOST_OPTIONS)).refine(
      (list) => list.length >= 2,
      says(QUESTION_PROBLEMS.twoPairs),
    ),
  }),
  common.extend({ kind: z.literal('open') }),
]);
export type Question = z.output<typeof question>;
export type QuestionInput = z.input<typeof question>;
export const questions = withDistinctIds(z.array(question));

const descriptor = z.object({ id: partId, text: requiredText(500), points });
export type Descriptor = z.output<typeof descriptor>;
export const descriptors = withDistinctIds(z.array(descriptor).max(MOST_DESCRIPTORS));

const shownPart = z.object({ id: z.string(), html: z.string() });

export const askedQuestion = z.object({
  id: z.string(),
  kind: z.enum(QUESTION_KINDS),
  prompt: z.string(),
  points: z.number(),
  items: z.array(shownPart).describe('The left sides of a matching question.'),
  options: z.array(shownPart).describe('The choices, or the right sides in no telling order.'),
});
export type AskedQuestion = z.output<typeof askedQuestion>;

const response = z
  .union([z.string(), z.array(z.string()).max(MOST_OPTIONS), z.record(partId, z.string())])
  .describe("Typed text, an option's id, a list of them, or an option's id by each item's id.");
export type Response = z.output<typeof response>;

/** By question id. */
export const responses = z.record(partId, response);
export type Responses = z.output<typeof responses>;

const questionKey = z.object({
  rightAnswer: response.nullable().describe('For short text, the list of accepted answers.'),
  tolerance: z.string().optional(),
});
export type QuestionKey = z.output<typeof questionKey>;

/** By question id. An open question has no verdict until the teacher gives it points. */
export const review = z.record(
  z.string(),
  questionKey.extend({
    verdict: z.enum(['right', 'partly', 'wrong']).nullable(),
    earned: z.number().nullable(),
  }),
);
export type Review = z.output<typeof review>;
