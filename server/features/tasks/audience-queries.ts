import type { Context } from '@server/platform/context';
import { isAnyOf } from '@server/platform/database/fragments';
import type { Database, Tables } from '@server/platform/database/tables';
import { type Selectable, sql } from 'kysely';

import { teachesGroup } from '../groups/scope';
import { personName } from './columns';
import { resultIsUntouched } from './conditions';

export function findTaughtGroups({ db, actor }: Context, schoolId: number, subjectId: number) {
  return db
    .selectFrom('teachingGroups')
    .innerJoin('classes', 'classes.id', 'teachingGroups.classId')
    .innerJoin('schools', 'schools.id', 'classes.schoolId')
    .select(['teachingGroups.id', 'classId', 'timeZone', 'classes.schoolYear'])
    .select(
      sql<boolean>`coalesce(teaching_groups.archived_at, classes.archived_at) is not null`.as(
        'archived',
      ),
    )
    .where('classes.schoolId', '=', schoolId)
    .where('subjectId', '=', subjectId)
    .where(teachesGroup(actor, 'teachingGroups.id'))
    .orderBy('teachingGroups.id')
    .forKeyShare('teachingGroups')
    .execute();
}

export type TaughtGroup = Awaited<ReturnType<typeof findTaughtGroups>>[number];

export function findPlaces(db: Database, groupIds: number[]) {
  return db
    .selectFrom('groupStudents')
    .innerJoin('users', 'users.id', 'groupStudents.userId')
    .select(['groupId', 'userId'])
    .where(isAnyOf('groupId', groupIds))
    .where('users.archivedAt', 'is', null)
    .orderBy('groupId')
    .execute();
}

/** The actor's own part of a task's audience. Other teachers' groups are never touched. */
export async function findAudience({ db, actor }: Context, taskId: number) {
  const groups = await db
    .selectFrom('taskGroups')
    .innerJoin('teachingGroups', 'teachingGroups.id', 'taskGroups.groupId')
    .selectAll('taskGroups')
    .select('classId')
    .where('taskId', '=', taskId)
    .where(teachesGroup(actor, 'taskGroups.groupId'))
    .execute();
  const students = await db
    .selectFrom('results')
    .innerJoin('users', 'users.id', 'results.userId')
    .select(['userId', 'groupId', personName.as('name'), resultIsUntouched.as('untouched')])
    .where('taskId', '=', taskId)
    .where(teachesGroup(actor, 'results.groupId'))
    .execute();
  return { groups, students };
}

export type Audience = Awaited<ReturnType<typeof findAudience>>;
export type TaskGroupRow = Selectable<Tables['taskGroups']>;

export async function saveGroups(db: Database, groups: TaskGroupRow[]) {
  if (groups.length === 0) return;
  await db
    .insertInto('taskGroups')
    .values(groups)
    .onConflict((same) =>
      same.columns(['taskId', 'groupId']).doUpdateSet(({ ref }) => ({
        whole: ref('excluded.whole'),
        deadline: ref('excluded.deadline'),
        quarter: ref('excluded.quarter'),
      })),
    )
    .execute();
}

/** A student whom the task reaches only through another teacher's group stays in that one. */
export function placeStudents(
  { db, actor }: Context,
  taskId: number,
  groupByStudent: Map<number, number>,
) {
  return sql`
    insert into results (task_id, user_id, group_id, deadline)
    select task_id, user_id, group_id, deadline
    from unnest(${[...groupByStudent.keys()]}::integer[], ${[...groupByStudent.values()]}::integer[])
      place (user_id, group_id)
    join task_groups using (group_id)
    where task_id = ${taskId}
    on conflict (task_id, user_id) do update
    set group_id = excluded.group_id, moved = false,
      deadline = case when results.extended then results.deadline else excluded.deadline end
    where results.group_id <> excluded.group_id
      and (results.moved or ${teachesGroup(actor, 'results.groupId')})`.execute(db);
}

/** An extension outlives a change of its group's deadline only while it is the later one. */
export function followGroupDeadlines(db: Database, taskId: number, groupIds: number[]) {
  return sql`
    update results set deadline = task_groups.deadline, extended = false
    from task_groups
    where results.task_id = ${taskId} and results.group_id = any(${groupIds})
      and task_groups.task_id = results.task_id and task_groups.group_id = results.group_id
      and (not results.extended or results.deadline <= task_groups.deadline)`.execute(db);
}

export async function removeFromTask(
  db: Database,
  taskId: number,
  userIds: number[],
  groupIds: number[],
) {
  await db
    .deleteFrom('results')
    .where('taskId', '=', taskId)
    .where(isAnyOf('userId', userIds))
    .execute();
  await db
    .deleteFrom('taskGroups')
    .where('taskId', '=', taskId)
    .where(isAnyOf('groupId', groupIds))
    .execute();
}
