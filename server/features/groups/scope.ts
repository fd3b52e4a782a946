import { hasRole } from '@server/platform/context';
import type { SqlActor } from '@server/platform/database/statement';
import { sql, type SqlBool } from 'kysely';

import { administersSchool } from '../schools/scope';

/** A condition: the actor is a teacher of the group, archived or not, whose id is in this column. */
export function teachesGroup(actor: SqlActor, groupIdColumn: string) {
  if (!hasRole(actor, 'teacher')) return sql<SqlBool>`false`;
  return sql<SqlBool>`${sql.ref(groupIdColumn)} in
    (select group_id from group_teachers where user_id = ${actor.id})`;
}

/**
 * A condition: the actor teaches the group or administers its school. People teach only in their
 * own school, so an administrator's scope holds the groups that they teach.
 */
export function overseesGroup(actor: SqlActor, groupIdColumn: string) {
  if (!hasRole(actor, 'admin')) return teachesGroup(actor, groupIdColumn);
  if (actor.allSchools) return sql<SqlBool>`true`;
  return sql<SqlBool>`${sql.ref(groupIdColumn)} in (
    select overseen.id from teaching_groups overseen
    join classes its_class on its_class.id = overseen.class_id
    where ${administersSchool(actor, 'its_class.school_id')})`;
}

/** A subquery: the ids of the classes where this user now studies or teaches. */
export const classIdsOf = (userId: unknown) => sql<number>`(
  select class_id from class_members where user_id = ${userId} and left_at is null
  union all
  select g.class_id from group_teachers t join teaching_groups g on g.id = t.group_id
  where t.user_id = ${userId} and g.archived_at is null)`;
