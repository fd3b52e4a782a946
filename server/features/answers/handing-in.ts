import type { OwnResult } from '@common/contract/results';
import { canTakeBack, isClosed } from '@common/rules/task-status';
import { type Context, inTransaction } from '@server/platform/context';

import {
  changeResults,
  type LockedResult,
  lockOwnResult,
  outdateAnswer,
  storedAutoScore,
} from '../results/ledger';
import { getResult } from '../results/service';
import { refuse } from './refusals';
import { findTakeBacks, keepListedFiles } from './saving-queries';
import { getOwnAnswer } from './service';

// Each hand-in keeps a copy of the work.
const MOST_TAKE_BACKS = 10;

type Own = Awaited<ReturnType<typeof lockOwnResult>>;

async function changeOwnResult(
  ctx: Context,
  taskId: number,
  change: (ctx: Context, own: Own) => Promise<void>,
): Promise<OwnResult> {
  await inTransaction(ctx, async (ctx) => change(ctx, await lockOwnResult(ctx, taskId)));
  return getResult(ctx, taskId, ctx.actor.id);
}

/** The answer, which no save can change from here on. */
async function sealAnswer(ctx: Context, row: LockedResult, seenRevision?: number) {
  const revision = await outdateAnswer(ctx, row);
  if ((seenRevision ?? revision) !== revision) throw refuse('answer_changed');
  const { text, responses, files, pageMarks, bookScore } = await getOwnAnswer(ctx, row.taskId);
  return { text, responses, files, pageMarks, bookScore };
}

export function handIn(ctx: Context, taskId: number, revision?: number) {
  return changeOwnResult(ctx, taskId, async (ctx, { result: row, scoring }) => {
    if (row.handedInAt) return;
    const now = new Date();
    if (!row.needsHandIn) throw refuse('nothing_to_hand_in');
    if (isClosed(row, now.getTime())) throw refuse('task_closed');
    const work = await sealAnswer(ctx, row, revision);
    if (work.files.length > 0) await keepListedFiles(ctx, taskId);

    const autoScore = storedAutoScore(scoring, work, true);
    // A book's score comes from the student's browser, and a teacher's is theirs to replace.
    const needsTeacher = work.bookScore !== null || row.teacherScore !== null;
    const set = {
      startedAt: row.startedAt ?? now.toISOString(),
      handedInAt: now.toISOString(),
      autoScore,
      awaitsAcceptance: autoScore !== null && (needsTeacher || row.awaitsAcceptance),
      teacherScore: null,
      earlierScore: row.teacherScore ?? row.earlierScore,
    };
    await changeResults(ctx, [{ row, set, event: 'handed_in', work }]);
  });
}

export function takeBack(ctx: Context, taskId: number, revision?: number) {
  return changeOwnResult(ctx, taskId, async (ctx, { result: row, scoring }) => {
    if (!row.handedInAt) return;
    if (!canTakeBack(row, Date.now())) throw refuse('cannot_take_back');
    if ((await findTakeBacks(ctx, row)).length >= MOST_TAKE_BACKS)
      throw refuse('taken_back_too_often');
    const work = await sealAnswer(ctx, row, revision);
    const set = { handedInAt: null, autoScore: storedAutoScore(scoring, work, false) };
    await changeResults(ctx, [{ row, set, event: 'taken_back' }]);
  });
}

export function tickOff(ctx: Context, taskId: number, done: boolean) {
  return changeOwnResult(ctx, taskId, async (ctx, { result: row }) => {
    if (row.needsHandIn) throw refuse('must_be_handed_in');
    const tickedOffAt = done ? (row.tickedOffAt ?? new Date().toISOString()) : null;
    await changeResults(ctx, [{ row, set: { tickedOffAt, revision: row.revision } }]);
  });
}
