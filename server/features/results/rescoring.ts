import { isDeepStrictEqual } from 'node:util';

import type { Responses, TaskChange } from '@common/contract/tasks';
import { scoreFromPoints, type Scoring } from '@common/rules/question-checking';
import { finalScoreOf, rescale, sumOfPoints } from '@common/rules/scores';
import type { Context } from '@server/platform/context';

import { refuse as refuseTask } from '../tasks/refusals';
import { changeResults, type LockedResult, storedAutoScore } from './ledger';
import { findScoredParts, lockScored } from './ledger-queries';
import { NO_ANSWER } from './presenting';

const scoringOf = ({ questions, descriptors, maxScore }: Scoring) => [
  questions,
  descriptors,
  maxScore,
];

function checkChoice(rows: LockedResult[], maxScore: number, choice: TaskChange['scores']): void {
  const scores = rows.flatMap(({ finalScore }) => finalScore ?? []);
  if (scores.length === 0) return;
  if (!choice) throw refuseTask('max_score_choice');
  const score = Math.max(...scores);
  if (choice === 'keep' && score > maxScore) {
    throw refuseTask('scores_above_maximum', { field: 'maxScore', values: { score } });
  }
}

type Row = Awaited<ReturnType<typeof lockScored>>[number];

const allPoints = ({ questions, descriptors }: Scoring) =>
  sumOfPoints([...questions, ...descriptors]);

const partIds = ({ questions, descriptors }: Scoring) =>
  [...questions, ...descriptors].map(({ id }) => id);

/** A new part, even one that was deleted and written again, has been marked for nobody. */
function canBeSummedAgain(before: Scoring, after: Scoring): boolean {
  const known = new Set(partIds(before));
  return allPoints(before) === allPoints(after) && partIds(after).every((id) => known.has(id));
}

/** The new sum, if the teacher's score was the sum of the points that they and the old key gave. */
function summedAgain(row: Row, responses: Responses, before: Scoring, after: Scoring) {
  const { questionPoints, descriptorIds, teacherScore } = row;
  const sumBy = (task: Scoring) => scoreFromPoints(task, responses, questionPoints, descriptorIds);
  const gavePoints = descriptorIds.length + Object.keys(questionPoints).length > 0;
  const isSum = gavePoints && teacherScore === sumBy(before);
  return isSum && canBeSummedAgain(before, after) ? sumBy(after) : null;
}

/** Works every score out again after an edit. The task is locked and already holds the edit. */
export async function rescoreTask(
  ctx: Context,
  before: Scoring & { id: number },
  after: Scoring,
  choice: TaskChange['scores'],
): Promise<void> {
  if (isDeepStrictEqual(scoringOf(before), scoringOf(after))) return;
  const rows = await lockScored(ctx.db, before.id);
  const hasNewMaximum = after.maxScore !== before.maxScore;
  if (hasNewMaximum) checkChoice(rows, after.maxScore, choice);
  const keeps = hasNewMaximum && choice === 'keep';
  const scaled = (score: number | null) => score && rescale(score, before.maxScore, after.maxScore);

  const answers = await findScoredParts(ctx.db, before.id);
  const workOf = new Map(answers.map((answer) => [answer.userId, answer]));
  const changes = rows.map((row) => {
    const work = workOf.get(row.userId) ?? NO_ANSWER;
    const autoScore = storedAutoScore(after, work, row.handedInAt !== null);
    const unaided = finalScoreOf({ ...row, autoScore }, row.hasPartsToMark);
    // An auto score is a share of the maximum, so only as the teacher's own can it stay as it is.
    const kept = unaided === row.finalScore ? row.teacherScore : row.finalScore;
    const teacherScore = keeps
      ? kept
      : (summedAgain(row, work.responses, before, after) ?? scaled(row.teacherScore));
    return { row, set: { autoScore, teacherScore, earlierScore: scaled(row.earlierScore) } };
  });
  await changeResults(ctx, changes);
}
