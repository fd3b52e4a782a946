import { statusOf } from '@common/rules/task-status';
import { type Context, inTransaction } from '@server/platform/context';

import { changeResults, type ResultChange } from './ledger';
import { lockTaught } from './ledger-queries';
import { checkScore } from './marking';
import { canBeAccepted } from './presenting';
import { refuse } from './refusals';
import { listResults } from './service';

type Row = Awaited<ReturnType<typeof lockTaught>>[number];

/** Changes the named students' results, or all that the actor teaches; `false` skips one. */
async function changeEach(
  ctx: Context,
  taskId: number,
  userIds: number[] | undefined,
  changeOf: (row: Row) => Omit<ResultChange, 'row'> | false,
) {
  await inTransaction(ctx, async (ctx) => {
    const rows = await lockTaught(ctx, taskId, userIds);
    if (rows.length < (userIds ? new Set(userIds).size : 1)) throw refuse('result_not_found');
    if (rows.some(({ live }) => !live)) throw refuse('task_not_live');
    const changes = rows.flatMap((row) => {
      const change = changeOf(row);
      return change ? [{ row, ...change }] : [];
    });
    await changeResults(ctx, changes);
  });
  return listResults(ctx, taskId);
}

export function extendDeadlines(
  ctx: Context,
  taskId: number,
  body: { userIds: number[]; deadline: string | null },
) {
  return changeEach(ctx, taskId, body.userIds, (row) => {
    const deadline = body.deadline ?? row.groupDeadline;
    const set = { deadline, extended: deadline !== row.groupDeadline };
    return deadline !== row.deadline && { set, event: 'extended' };
  });
}

export function excuseStudents(
  ctx: Context,
  taskId: number,
  { userIds, excused }: { userIds: number[]; excused: boolean },
) {
  const event = excused ? 'excused' : 'unexcused';
  return changeEach(
    ctx,
    taskId,
    userIds,
    (row) => row.excused !== excused && { set: { excused }, event },
  );
}

export function acceptAutoScores(ctx: Context, taskId: number, userIds?: number[]) {
  const set = { awaitsAcceptance: false };
  return changeEach(
    ctx,
    taskId,
    userIds,
    (row) => canBeAccepted(row) && { set, event: 'accepted' },
  );
}

export function scoreMissingWork(
  ctx: Context,
  taskId: number,
  body: { teacherScore: number; teacherComment?: string; userIds?: number[] },
) {
  const { teacherScore } = body;
  return changeEach(ctx, taskId, body.userIds, (row) => {
    checkScore('teacherScore', teacherScore, row.maxScore);
    const set = { teacherScore, teacherComment: body.teacherComment || row.teacherComment };
    return statusOf(row, Date.now()) === 'overdue' && { set, event: 'scored' };
  });
}
