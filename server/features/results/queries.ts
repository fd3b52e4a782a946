import type { Responses } from '@common/contract/tasks';
import type { Context } from '@server/platform/context';
import { type Blank, type SqlContext, statement } from '@server/platform/database/statement';
import { sql, type SqlBool } from 'kysely';

import { teachesGroup } from '../groups/scope';
import { personName } from '../tasks/columns';
import { isOwnResult, overseesResult, overseesTask, taskIsLive } from '../tasks/conditions';
import { ofResult, resultsOfTask, resultsWithTasks, workColumns } from './columns';

const LONGEST_HISTORY = 500;
const COMMENTS_LOOKED_AT = 1000;
const COMMENTS_OFFERED = 100;

export function findOverseenTask({ db, actor }: Context, id: number) {
  return db
    .selectFrom('tasks')
    .select('questions')
    .where('id', '=', id)
    .where(overseesTask(actor))
    .executeTakeFirst();
}

const rowsOf = ({ db, actor }: SqlContext, taskId: number | Blank<number>) =>
  resultsOfTask(db, taskId).select(
    sql<boolean>`(${teachesGroup(actor, 'results.groupId')} and ${taskIsLive}) is true`.as(
      'canMark',
    ),
  );

export function listResults(ctx: Context, taskId: number) {
  return rowsOf(ctx, taskId)
    .where(overseesResult(ctx.actor))
    .orderBy('classes.sortKey')
    .orderBy('users.sortKey')
    .orderBy('userId')
    .execute();
}

const mayRead = ({ actor }: SqlContext, userId: number | Blank<number>) => sql<SqlBool>`
  results.user_id = ${userId} and case when results.user_id = ${actor.id}
    then ${isOwnResult(actor)} else ${overseesResult(actor)} end`;

export const findResult = statement((ctx, taskId: Blank<number>, userId: Blank<number>) =>
  rowsOf(ctx, taskId).select(workColumns).where(mayRead(ctx, userId)),
);

export async function listEvents(ctx: Context, taskId: number, userId: number) {
  const readable = await resultsWithTasks(ctx.db)
    .select('taskId')
    .where('taskId', '=', taskId)
    .where(mayRead(ctx, userId))
    .executeTakeFirst();
  if (!readable) return undefined;
  return ctx.db
    .selectFrom('resultEvents')
    .leftJoin('users', 'users.id', 'actorId')
    .select(['resultEvents.id', 'kind', 'at', 'attempt', 'scoreFrom', 'scoreTo', 'maxScore'])
    .select(['deadline', 'comment', personName.$castTo<string | null>().as('actorName')])
    .where('taskId', '=', taskId)
    .where('userId', '=', userId)
    .orderBy('resultEvents.id', 'desc')
    .limit(LONGEST_HISTORY)
    .execute();
}

export function findHandIn(ctx: Context, taskId: number, userId: number, eventId: number) {
  return resultsWithTasks(ctx.db)
    .innerJoin('resultEvents', (join) => join.on(ofResult('resultEvents')))
    .select('work')
    .where('results.taskId', '=', taskId)
    .where(mayRead(ctx, userId))
    .where('resultEvents.id', '=', eventId)
    .executeTakeFirst();
}

export function listHandedInResponses({ db, actor }: Context, taskId: number, classId?: number) {
  const responses = sql<Responses>`coalesce((select responses from answers
    where task_id = results.task_id and user_id = results.user_id), '{}')`;
  const all = resultsWithTasks(db)
    .innerJoin('teachingGroups', 'teachingGroups.id', 'results.groupId')
    .select([responses.as('responses'), 'questionPoints'])
    .where('taskId', '=', taskId)
    .where('handedInAt', 'is not', null)
    .where(overseesResult(actor));
  return (classId ? all.where('classId', '=', classId) : all).execute();
}

export function listComments({ db, actor }: Context) {
  const recent = db
    .selectFrom('resultEvents')
    .select(['id', 'comment'])
    .where('actorId', '=', actor.id)
    .orderBy('id', 'desc')
    .limit(COMMENTS_LOOKED_AT);
  return db
    .selectFrom(recent.as('recent'))
    .select('comment')
    .where('comment', '<>', '')
    .groupBy('comment')
    .orderBy(sql`count(*)`, 'desc')
    .orderBy(sql`max(id)`, 'desc')
    .limit(COMMENTS_OFFERED)
    .execute();
}
