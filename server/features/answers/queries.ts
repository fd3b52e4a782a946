import type { MyTaskQuery } from '@common/contract/answers';
import type { Context } from '@server/platform/context';
import { matchesWords } from '@server/platform/database/fragments';
import { countOfAll, listStatement } from '@server/platform/database/lists';
import { type Blank, type SqlContext, statement } from '@server/platform/database/statement';
import { sql, type SqlBool } from 'kysely';

import {
  answerJson,
  ofResult,
  resultsWithTasks,
  standingColumns,
  workColumns,
} from '../results/columns';
import { contentColumns, headingColumns } from '../tasks/columns';
import { deadlineHasPassed, isOwnResult, overseesResult, resultStatus } from '../tasks/conditions';

const MOST_IN_SUMMARY = 1000;

const ownResults = ({ db, actor }: SqlContext) => resultsWithTasks(db).where(isOwnResult(actor));

const isDue = sql<SqlBool>`(not ${deadlineHasPassed('results.deadline')}
  and ${resultStatus} in ('not_started', 'in_progress'))`;

const isAwaitedLate = sql<SqlBool>`(${resultStatus} = 'overdue' and not tasks.closes_at_deadline
  and (select archived_at is null from teaching_groups where id = results.group_id))`;

const isToDo = sql<SqlBool>`(${isDue} or ${isAwaitedLate})`;

const inListOrder = (rows: ReturnType<typeof ownResults>, { language }: SqlContext) =>
  rows
    .select(headingColumns(language))
    .select(standingColumns)
    .orderBy(sql`case when ${isDue} then results.deadline end`)
    .orderBy(isAwaitedLate, 'desc')
    .orderBy('results.deadline', 'desc')
    .orderBy('tasks.id', 'desc');

function filtered(ctx: SqlContext, query: MyTaskQuery) {
  const { q, status, subjectId } = query;
  let rows = ownResults(ctx);
  if (status === 'to_do') rows = rows.where(isToDo);
  else if (status) rows = rows.where(resultStatus, '=', status);
  if (subjectId) rows = rows.where('subjectId', '=', subjectId);
  if (q) rows = rows.where(matchesWords('tasks.searchText', q));
  return rows;
}

export const listOwnTasks = listStatement(filtered, (page, ctx) =>
  inListOrder(page, ctx).select(countOfAll),
);

export const listToDoOrMarked = statement((ctx, markedSince: Blank<string>) => {
  const rows = ownResults(ctx)
    .where(sql<SqlBool>`(results.marked_at > ${markedSince} or ${isToDo})`)
    .limit(sql.lit(MOST_IN_SUMMARY));
  return inListOrder(rows, ctx);
});

export const findOwnTask = statement((ctx, taskId: Blank<number>) =>
  ownResults(ctx)
    .select(headingColumns(ctx.language))
    .select(contentColumns)
    .select(standingColumns)
    .select(workColumns)
    .where('taskId', '=', taskId),
);

export function findOwnAnswer(ctx: Context, taskId: number) {
  return ownResults(ctx)
    .select(answerJson.as('answer'))
    .where('taskId', '=', taskId)
    .executeTakeFirst();
}

export function findOverseenFile({ db, actor }: Context, fileId: string) {
  return resultsWithTasks(db)
    .innerJoin('answerFiles', (join) => join.on(ofResult('answerFiles')))
    .select('fileId')
    .where('fileId', '=', fileId)
    .where(overseesResult(actor))
    .limit(1)
    .executeTakeFirst();
}
