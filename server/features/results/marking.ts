import { isDeepStrictEqual } from 'node:util';

import type { Marking, Result, Rework } from '@common/contract/results';
import type { Question } from '@common/contract/tasks';
import { entryFor } from '@common/rules/asked-questions';
import { isInRange } from '@common/rules/scores';
import { isReturned, statusOf } from '@common/rules/task-status';
import { type Context, inTransaction } from '@server/platform/context';

import { changeResults, type LockedResult, outdateAnswer, type ResultChange } from './ledger';
import { lockOneTaught } from './ledger-queries';
import { withAcceptance, workForTeacher } from './presenting';
import { refuse } from './refusals';
import { getResult } from './service';

export function checkScore(field: string, score: number | null | undefined, max: number): void {
  if (score != null && !isInRange(score, max)) {
    throw refuse('score_out_of_range', { field, values: { max } });
  }
}

/** Points for a question that has since been removed are dropped. */
function checkedPoints(questions: Question[], given: Record<string, number>) {
  const entries = questions.flatMap(({ id, points }) => {
    const earned = entryFor(given, id);
    checkScore(`questionPoints.${id}`, earned, points);
    return earned === undefined ? [] : [[id, earned] as const];
  });
  return Object.fromEntries(entries);
}

async function lockResult(ctx: Context, taskId: number, userId: number) {
  const [found] = await lockOneTaught(ctx, taskId, userId);
  if (!found) throw refuse('result_not_found');
  if (!found.live) throw refuse('task_not_live');
  const { answer, questions, descriptorIds, questionPoints, teacherMarks, ...row } = found;
  return { found, row, notes: { descriptorIds, questionPoints, teacherMarks } };
}

function checkRevision(seen: number | undefined, current: number): void {
  if (seen !== undefined && seen !== current) throw refuse('result_changed');
}

export function markWork(
  ctx: Context,
  taskId: number,
  userId: number,
  { revision, accept, ...marking }: Marking,
): Promise<Result> {
  return inTransaction(ctx, async (ctx) => {
    const { found, row, notes } = await lockResult(ctx, taskId, userId);
    const shown = (changed?: LockedResult) =>
      workForTeacher(withAcceptance(Object.assign(found, changed, { canMark: true })));
    checkScore('teacherScore', marking.teacherScore, row.maxScore);
    const set: ResultChange['set'] = { ...marking };
    if (marking.questionPoints)
      set.questionPoints = checkedPoints(found.questions, marking.questionPoints);
    if (accept) set.awaitsAcceptance = false;
    const next = { ...row, ...notes, ...set };
    // Checked before the revision, so that a retry whose first reply was lost succeeds.
    if (isDeepStrictEqual(next, { ...row, ...notes })) return shown();
    checkRevision(revision, row.revision);

    const isScored = next.teacherScore !== row.teacherScore;
    // The journal leaves excused work out, where a new score is surely meant to count.
    if (isScored && next.teacherScore !== null) set.excused = false;
    const change: ResultChange = { row, set };
    if (next.awaitsAcceptance !== row.awaitsAcceptance) change.event = 'accepted';
    if (isScored || next.teacherComment !== row.teacherComment) change.event = 'scored';
    const [changed] = await changeResults(ctx, [change]);
    return shown(changed);
  });
}

export async function returnForRework(
  ctx: Context,
  taskId: number,
  userId: number,
  { revision, deadline, teacherComment }: Rework,
): Promise<Result> {
  await inTransaction(ctx, async (ctx) => {
    const { row } = await lockResult(ctx, taskId, userId);
    const now = Date.now();
    if (isReturned(row, now) && row.deadline === deadline) return;
    checkRevision(revision, row.revision);
    if (!['under_review', 'completed'].includes(statusOf(row, now))) {
      throw refuse('nothing_to_return');
    }
    const set = {
      attempt: row.attempt + 1,
      deadline,
      extended: true,
      excused: false,
      awaitsAcceptance: false,
      handedInAt: null,
      tickedOffAt: null,
      autoScore: null,
      teacherScore: null,
      earlierScore: row.finalScore ?? row.earlierScore,
      teacherComment: teacherComment ?? row.teacherComment,
      descriptorIds: [],
      questionPoints: {},
    };
    await changeResults(ctx, [{ row, set, event: 'returned' }]);
    await outdateAnswer(ctx, row);
  });
  return getResult(ctx, taskId, userId);
}
