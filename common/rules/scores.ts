import type { Phrase } from './language';

const DEFAULT_MAX_SCORE = 10;
export const HIGHEST_MAX_SCORE = 10_000;
export const LONGEST_COMMENT = 5000;

export const SCORE_PROBLEMS = {
  notAScore: {
    ru: 'Введите число, не больше двух знаков после запятой',
    kk: 'Үтірден кейін ең көбі екі таңбасы бар сан енгізіңіз',
    en: 'Enter a number with at most two decimals',
  },
  outOfRange: {
    ru: 'Балл должен быть от 0 до {max}',
    kk: 'Балл 0 мен {max} аралығында болуы керек',
    en: 'The score must be from 0 to {max}',
  },
} satisfies Record<string, Phrase>;

/** Scores have two decimals, so sums and ratios of their hundredths are exact. */
export const hundredths = (score: number) => Math.round(score * 100);

export const hasTwoDecimals = (score: number) => hundredths(score) / 100 === score;

const dividedHalfUp = (dividend: number, divisor: number) =>
  Math.floor((2 * dividend + divisor) / (2 * divisor));

/** A typed score: `null` when it is empty, `undefined` when it is not a score. */
export function parseScore(text: string): number | null | undefined {
  const typed = text.trim().replace(',', '.');
  if (typed === '') return null;
  if (!/^-?(\d{1,9}(\.\d{0,2})?|\.\d{1,2})$/.test(typed)) return undefined;
  return Number(typed) + 0;
}

export const isInRange = (score: number, maxScore: number) => score >= 0 && score <= maxScore;

/** Rounded half up to a whole percent. */
export function percentOf(score: number | null, maxScore: number): number | null {
  return score === null ? null : dividedHalfUp(100 * hundredths(score), hundredths(maxScore));
}

/** The same share of another maximum. */
export function rescale(score: number, fromMax: number, toMax: number): number {
  return dividedHalfUp(hundredths(score) * hundredths(toMax), hundredths(fromMax)) / 100;
}

export function sumOfPoints(parts: readonly { points: number }[]): number {
  return parts.reduce((sum, { points }) => sum + hundredths(points), 0) / 100;
}

/** The maximum that a task starts with: the sum of its questions' and descriptors' points. */
export function defaultMaxScore(parts: readonly { points: number }[]): number {
  return Math.min(sumOfPoints(parts), HIGHEST_MAX_SCORE) || DEFAULT_MAX_SCORE;
}

interface ScoreFacts {
  teacherScore: number | null;
  autoScore: number | null;
  handedInAt: string | null;
  /** The auto score counts only once the teacher accepts it. */
  awaitsAcceptance: boolean;
}

export function finalScoreOf(facts: ScoreFacts, hasPartsToMark: boolean): number | null {
  const standsAlone = facts.handedInAt !== null && !facts.awaitsAcceptance && !hasPartsToMark;
  return facts.teacherScore ?? (standsAlone ? facts.autoScore : null);
}
