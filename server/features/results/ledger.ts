import type { ResultEventKind, Work } from '@common/contract/results';
import { autoScoreOf, checksItself, type Scoring } from '@common/rules/question-checking';
import { finalScoreOf } from '@common/rules/scores';
import type { Context } from '@server/platform/context';

import { refuse as refuseTask } from '../tasks/refusals';
import * as queries from './ledger-queries';

export type LockedResult = queries.LockedResult;

export interface ResultChange {
  row: LockedResult;
  set: Partial<Omit<LockedResult, 'finalScore' | 'markedAt'> & queries.TeacherNotes>;
  event?: ResultEventKind;
  work?: Work;
}

/**
 * The only writer of results: it works out the final score and keeps the history, so that neither
 * can be forgotten. The rows must be locked. A change raises the revision unless it sets one.
 */
export async function changeResults(ctx: Context, changes: ResultChange[]) {
  if (changes.length === 0) return [];
  const at = new Date().toISOString();
  const events: queries.NewEvent[] = [];
  const rows = changes.map(({ row, set, event, work }) => {
    const next = { ...row, revision: row.revision + 1, ...set };
    const finalScore = finalScoreOf(next, next.hasPartsToMark);
    const isRescored = finalScore !== row.finalScore;
    const kind = event ?? (isRescored ? 'rescored' : undefined);
    if (kind) {
      events.push({
        kind,
        at: (kind === 'handed_in' && next.handedInAt) || at,
        work,
        taskId: row.taskId,
        userId: row.userId,
        actorId: ctx.actor.id,
        attempt: row.attempt,
        scoreFrom: row.finalScore,
        scoreTo: finalScore,
        maxScore: next.maxScore,
        deadline: next.deadline,
        comment: next.teacherComment === row.teacherComment ? '' : next.teacherComment,
      });
    }
    const markedAt = isRescored ? at : row.markedAt;
    return { ...next, finalScore, markedAt: finalScore === null ? null : markedAt };
  });
  await queries.writeResults(ctx.db, rows, events);
  return rows;
}

export async function lockOwnResult(ctx: Context, taskId: number) {
  const row = await queries.lockOwn(ctx, taskId);
  if (!row) throw refuseTask('task_not_found');
  const { questions, descriptors, ...result } = row;
  return { result, scoring: { questions, descriptors, maxScore: row.maxScore } };
}

/** Returns the revision that the answer had until now. */
export async function outdateAnswer({ db }: Context, { taskId, userId }: LockedResult) {
  return (await queries.raiseAnswerRevision(db, taskId, userId)).revision - 1;
}

/** Questions are checked at hand-in; what a book reports is shown to the teacher as it comes. */
export function storedAutoScore(
  scoring: Scoring,
  work: Pick<Work, 'responses' | 'bookScore'>,
  handedIn: boolean,
): number | null {
  return handedIn || !scoring.questions.some(checksItself) ? autoScoreOf(scoring, work) : null;
}
