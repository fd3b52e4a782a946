import Fraction from 'fraction.js';

import type {
  Descriptor,
  Question,
  Response,
  Responses,
  Review,
} from '../contract/tasks/questions';
import { entryFor, keyOf, matchIdOf, partsOf } from './asked-questions';
import { hundredths, sumOfPoints } from './scores';
import { comparableText, parseNumber } from './typed-answers';

export interface Scoring {
  questions: Question[];
  descriptors: Descriptor[];
  maxScore: number;
}

const exact = (score: number) => new Fraction(hundredths(score), 100);
const rounded = (value: Fraction) => value.mul(100).round().valueOf() / 100;
const allOrNothing = (right: boolean) => new Fraction(right ? 1 : 0);

/** The share of a question's points that the response earns; `null` when a teacher must judge. */
function shareEarned(question: Question, response: Response = ''): Fraction | null {
  const typed = typeof response === 'string' ? response : '';
  switch (question.kind) {
    case 'single':
    case 'multiple': {
      // Each wrong choice cancels a right one, or ticking everything would earn it all.
      const chosenIds = new Set(partsOf(response));
      const chosen = question.options.filter(({ id }) => chosenIds.has(id));
      const balance = chosen.reduce((sum, { correct }) => sum + (correct ? 1 : -1), 0);
      const rightCount = question.options.filter(({ correct }) => correct).length;
      return new Fraction(Math.max(balance, 0), Math.max(rightCount, 1));
    }
    case 'text':
      return allOrNothing(question.accepted.map(comparableText).includes(comparableText(typed)));
    case 'number': {
      const [given, right] = [parseNumber(typed), parseNumber(question.value)];
      const tolerance = parseNumber(question.tolerance) ?? 0;
      return allOrNothing(!!given && !!right && given.sub(right).abs().lte(tolerance));
    }
    case 'matching': {
      const matches = typeof response === 'string' || Array.isArray(response) ? {} : response;
      const right = question.pairs.filter((pair) => entryFor(matches, pair.id) === matchIdOf(pair));
      return new Fraction(right.length, Math.max(question.pairs.length, 1));
    }
    case 'open':
      return null;
  }
}

function verdictOf(share: Fraction | null): Review[string]['verdict'] {
  if (!share) return null;
  if (share.equals(0)) return 'wrong';
  return share.lt(1) ? 'partly' : 'right';
}

/** The teacher's points for a question stand in place of what checking gave it. */
function shareOf(question: Question, responses: Responses, given: Record<string, number>) {
  const points = entryFor(given, question.id);
  if (points === undefined) return shareEarned(question, entryFor(responses, question.id));
  return exact(Math.min(points, question.points)).div(exact(question.points));
}

export function reviewOf(
  questions: Question[],
  responses: Responses,
  questionPoints: Record<string, number> = {},
): Review {
  return Object.fromEntries(
    questions.map((question) => {
      const share = shareOf(question, responses, questionPoints);
      const earned = share && rounded(share.mul(exact(question.points)));
      return [question.id, { ...keyOf(question), verdict: verdictOf(share), earned }];
    }),
  );
}

/** The score that the checked questions, the teacher's points and ticked descriptors add up to. */
export function scoreFromPoints(
  { questions, descriptors, maxScore }: Scoring,
  responses: Responses,
  questionPoints: Record<string, number> = {},
  descriptorIds: string[] = [],
): number | null {
  const total = sumOfPoints([...questions, ...descriptors]);
  if (total === 0) return null;
  const ticked = exact(sumOfPoints(descriptors.filter(({ id }) => descriptorIds.includes(id))));
  const earned = questions.reduce(
    (sum, question) =>
      sum.add(exact(question.points).mul(shareOf(question, responses, questionPoints) ?? 0)),
    ticked,
  );
  return rounded(earned.div(exact(total)).mul(exact(maxScore)));
}

export const checksItself = (question: Pick<Question, 'kind'>) => question.kind !== 'open';

export const hasPartsToMark = ({ questions, descriptors }: Omit<Scoring, 'maxScore'>) =>
  descriptors.length > 0 || !questions.every(checksItself);

const MILLION = 1_000_000;

export function autoScoreOf(
  task: Scoring,
  { responses, bookScore }: { responses: Responses; bookScore: number | null },
): number | null {
  if (task.questions.some(checksItself)) return scoreFromPoints(task, responses);
  if (bookScore === null) return null;
  return rounded(exact(task.maxScore).mul(Math.round(bookScore * MILLION), MILLION));
}
