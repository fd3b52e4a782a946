import type { Named } from '@common/contract/fields';
import type { GroupsQuery, NewGroup } from '@common/contract/groups';
import type { Context } from '@server/platform/context';
import { isAnyOf } from '@server/platform/database/fragments';
import { listStatement } from '@server/platform/database/lists';
import { isMarked, markedSince } from '@server/platform/database/marks';
import type { SqlContext } from '@server/platform/database/statement';
import type { Database } from '@server/platform/database/tables';
import { type RawBuilder, sql } from 'kysely';

import { overseesGroup, teachesGroup } from './scope';

const people = (userIds: RawBuilder<unknown>) => sql<Named[]>`(
  select coalesce(json_agg(
    json_build_object('id', id, 'name', last_name || ' ' || first_name) order by sort_key, id), '[]')
  from users where id in (${userIds}) and archived_at is null)`;

const columns = ({ language }: SqlContext) =>
  [
    'g.id',
    'classes.schoolId',
    'classes.schoolYear',
    'g.classId',
    'classes.name as className',
    'classes.grade',
    'g.subjectId',
    'g.subgroup',
    sql.ref<string>(`subjects.${language}`).as('subjectName'),
    isMarked('g.archivedAt').as('archived'),
    people(sql`select user_id from group_teachers where group_id = g.id`).as('teachers'),
    people(sql`select user_id from group_students where group_id = g.id`).as('students'),
  ] as const;

const overseenGroups = ({ db, actor }: SqlContext) =>
  db
    .selectFrom('teachingGroups as g')
    .innerJoin('classes', 'classes.id', 'g.classId')
    .innerJoin('subjects', 'subjects.id', 'g.subjectId')
    .where(overseesGroup(actor, 'g.id'));

/** `subjectIds` are those sought, in the order to show them. */
function soughtGroups(ctx: SqlContext, query: GroupsQuery & { subjectIds: number[] }) {
  let filtered = overseenGroups(ctx)
    .where(isMarked('g.archivedAt'), '=', query.archived)
    .where(isAnyOf('g.subjectId', query.subjectIds));
  if (query.mine) filtered = filtered.where(teachesGroup(ctx.actor, 'g.id'));
  if (query.schoolId) filtered = filtered.where('schoolId', '=', query.schoolId);
  if (query.classId) filtered = filtered.where('classId', '=', query.classId);
  if (query.subjectId) filtered = filtered.where('subjectId', '=', query.subjectId);
  return filtered;
}

export const findGroups = listStatement(soughtGroups, (page, ctx, { subjectIds }) =>
  page
    .select(columns(ctx))
    .orderBy('schoolId')
    .orderBy('schoolYear', 'desc')
    .orderBy('classes.sortKey')
    .orderBy(sql`array_position(${subjectIds}::int[], g.subject_id)`)
    .orderBy('g.subgroup', (order) => order.nullsFirst()),
);

export function findGroup(ctx: Context, id: number) {
  const wholeClass = sql`select user_id from class_members where class_id = g.class_id and left_at is null`;
  return overseenGroups(ctx)
    .select(columns(ctx))
    .select(people(wholeClass).as('classStudents'))
    .where('g.id', '=', id)
    .executeTakeFirst();
}

/** An archived group of this kind comes back with its journal; a live one gives nothing. */
export function insertGroup(db: Database, { classId, subjectId, subgroup }: NewGroup) {
  return db
    .insertInto('teachingGroups')
    .values({ classId, subjectId, subgroup })
    .onConflict((same) =>
      same
        .columns(['classId', 'subjectId', 'subgroup'])
        .doUpdateSet({ archivedAt: null })
        .where('teachingGroups.archivedAt', 'is not', null),
    )
    .returning('id')
    .executeTakeFirst();
}

export function updateGroup(
  db: Database,
  id: number,
  subgroup: string | null | undefined,
  archived?: boolean,
) {
  return db
    .updateTable('teachingGroups')
    .set({ subgroup, archivedAt: markedSince('archivedAt', archived) })
    .where('id', '=', id)
    .execute();
}

export async function replacePeople(
  db: Database,
  table: 'groupTeachers' | 'subgroupStudents',
  groupId: number,
  userIds: number[],
) {
  await db.deleteFrom(table).where('groupId', '=', groupId).execute();
  await sql`insert into ${sql.table(table)} (group_id, user_id)
    select distinct ${groupId}::int, unnest(${userIds}::int[])`.execute(db);
}

export function findTeachers(db: Database, schoolId: number, userIds: number[]) {
  return db
    .selectFrom('users')
    .select('id')
    .where(isAnyOf('id', userIds))
    .where('schoolId', '=', schoolId)
    .where('archivedAt', 'is', null)
    .where(sql<boolean>`'teacher' = any(roles)`)
    .execute();
}
