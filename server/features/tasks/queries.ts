import type { Task, TaskCounts, TaskGroup, TaskListQuery } from '@common/contract/tasks';
import type { TaskFilter } from '@common/rules/task-kinds';
import type { Context } from '@server/platform/context';
import { isoInstant, matchesWords } from '@server/platform/database/fragments';
import { listStatement } from '@server/platform/database/lists';
import type { SqlActor, SqlContext } from '@server/platform/database/statement';
import { type Expression, sql, type SqlBool } from 'kysely';

import { teachesGroup } from '../groups/scope';
import { contentColumns, headingColumns, personName } from './columns';
import {
  administersTask,
  deadlineHasPassed,
  isOwnDraft,
  isOwnResult,
  overseesTask,
  resultIsUntouched,
  resultStatus,
  taskIsLive,
  teachesTask,
} from './conditions';

export type CountedGroup = TaskGroup & { taught: boolean; counts: TaskCounts };

const countedGroups = (actor: SqlActor) => sql<CountedGroup[]>`(
  select coalesce(json_agg(json_build_object(
    'groupId', task_groups.group_id, 'classId', classes.id, 'className', classes.name,
    'subgroup', teaching_groups.subgroup, 'whole', task_groups.whole,
    'deadline', ${isoInstant(sql`task_groups.deadline`)}, 'quarter', task_groups.quarter,
    'taught', ${teachesGroup(actor, 'taskGroups.groupId')},
    'counts', (
      select json_build_object(
        'assigned', count(*),
        'handedIn', count(done_at),
        'toMark', count(*) filter (where status = 'under_review'),
        'marked', count(final_score),
        'missing', count(*) filter (where status = 'overdue'))
      from (
        select ${resultStatus} as status, final_score,
          case when tasks.needs_hand_in then handed_in_at else ticked_off_at end as done_at
        from results
        where results.task_id = tasks.id and results.group_id = task_groups.group_id
          and not excused) counted)
  ) order by classes.sort_key, teaching_groups.subgroup), '[]')
  from task_groups
  join teaching_groups on teaching_groups.id = task_groups.group_id
  join classes on classes.id = teaching_groups.class_id
  where task_groups.task_id = tasks.id)`;

const overviewColumns = ({ actor, language }: SqlContext) =>
  [
    ...headingColumns(language),
    'tasks.deadline',
    'tasks.createdAt',
    'tasks.publishAt',
    'tasks.archivedAt',
    countedGroups(actor).as('groups'),
  ] as const;

const singleStudents = sql<(Task['students'][number] & { groupId: number })[]>`(
  select coalesce(json_agg(json_build_object('id', users.id, 'name', ${personName},
    'classId', teaching_groups.class_id, 'groupId', group_id) order by users.sort_key), '[]')
  from task_groups
  join results using (task_id, group_id)
  join users on users.id = results.user_id
  join teaching_groups on teaching_groups.id = group_id
  where task_id = tasks.id and not task_groups.whole)`;

export const hasWork = sql<boolean>`exists (
  select from results where results.task_id = tasks.id and not ${resultIsUntouched})`;

export function findTask(ctx: Context, id: number) {
  return ctx.db
    .selectFrom('tasks')
    .select(overviewColumns(ctx))
    .select(contentColumns)
    .select(['schoolId', 'questions', 'closesAtDeadline', 'keysReleased', 'quarter', 'revision'])
    .select([singleStudents.as('students'), hasWork.as('hasWork')])
    .select(teachesTask(ctx.actor).as('canEdit'))
    .where('id', '=', id)
    .where(overseesTask(ctx.actor))
    .executeTakeFirst();
}

const taughtTaskIds = (actor: SqlActor) => sql<SqlBool>`tasks.id in (
  select task_id from task_groups join group_teachers using (group_id) where user_id = ${actor.id}
  union all
  select id from tasks where ${isOwnDraft(actor)})`;

type GroupScope = (groupColumn: string) => Expression<SqlBool>;

const hasGroup = (inScope: GroupScope, also: Expression<unknown> = sql`true`) => sql<SqlBool>`
  exists (select from task_groups
    where task_groups.task_id = tasks.id and ${inScope('taskGroups.groupId')} and ${also})`;

function statusCondition(status: TaskFilter | undefined, inScope: GroupScope) {
  const isOpen = hasGroup(inScope, sql`not ${deadlineHasPassed('taskGroups.deadline')}`);
  switch (status) {
    case undefined:
      return sql<SqlBool>`tasks.archived_at is null`;
    case 'archived':
      return sql<SqlBool>`tasks.archived_at is not null`;
    case 'draft':
      return sql<SqlBool>`tasks.archived_at is null and tasks.publish_at is null`;
    case 'scheduled':
      return sql<SqlBool>`tasks.archived_at is null and not ${taskIsLive}`;
    case 'open':
      return sql<SqlBool>`${taskIsLive} and ${isOpen}`;
    case 'past':
      return sql<SqlBool>`${taskIsLive} and not ${isOpen}`;
    case 'to_mark':
      // The status implies the two conditions before it, which lead to the partial index.
      return sql<SqlBool>`${taskIsLive} and exists (
        select from results where results.task_id = tasks.id and ${inScope('results.groupId')}
          and handed_in_at is not null and final_score is null
          and ${resultStatus} = 'under_review')`;
  }
}

function soughtTasks({ db, actor }: SqlContext, query: TaskListQuery & { wholeSchool: boolean }) {
  const { q, status, classId, subjectId, bookId, wholeSchool } = query;
  const inScope: GroupScope = (column) => {
    const visible = wholeSchool ? sql.lit(true) : teachesGroup(actor, column);
    if (!classId) return visible;
    return sql`${visible} and ${sql.ref(column)} in (
      select id from teaching_groups where class_id = ${classId})`;
  };
  let tasks = db
    .selectFrom('tasks')
    .where(wholeSchool ? administersTask(actor) : taughtTaskIds(actor))
    .where(statusCondition(status, inScope));
  if (classId) tasks = tasks.where(hasGroup(inScope));
  if (subjectId) tasks = tasks.where('subjectId', '=', subjectId);
  if (bookId) tasks = tasks.where('bookId', '=', bookId);
  if (q) tasks = tasks.where(matchesWords('tasks.searchText', q));
  return tasks;
}

// The page's ids come first, or the work would be counted for every skipped task too.
export const listTasks = listStatement(soughtTasks, (page, ctx) =>
  ctx.db
    .selectFrom('tasks')
    .select(overviewColumns(ctx))
    .where('id', '=', sql<number>`any(array${page.select('id').orderBy('id', 'desc')})`)
    .orderBy('id', 'desc'),
);

export function findReadableTaskFile({ db, actor }: Context, fileId: string) {
  return db
    .selectFrom('taskFiles')
    .innerJoin('tasks', 'tasks.id', 'taskFiles.taskId')
    .select('fileId')
    .where('fileId', '=', fileId)
    .where(
      sql<SqlBool>`(exists (select from results
        where results.task_id = tasks.id and ${isOwnResult(actor)}) or ${overseesTask(actor)})`,
    )
    .limit(1)
    .executeTakeFirst();
}
