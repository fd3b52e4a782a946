import { isAnyOf } from '@server/platform/database/fragments';
import type { Database } from '@server/platform/database/tables';
import { sql } from 'kysely';

/** Each of these classes beside the one that it becomes in `schoolYear`. */
const successors = (classIds: number[], schoolYear: number) => sql`(
  select past.id as past_id, next.id as next_id
  from classes past
  join classes next on (next.school_id, next.school_year, next.grade, next.letter)
    = (past.school_id, ${schoolYear}, past.grade + 1, past.letter)
  where past.id = any(${classIds}))`;

/** Ends the memberships, and answers whose they were. */
export function finishYear(db: Database, classIds: number[]) {
  return db
    .updateTable('classMembers')
    .set({ leftAt: sql`now()`, finishedYear: true })
    .where(isAnyOf('classId', classIds))
    .where('leftAt', 'is', null)
    .returning(['userId', 'classId'])
    .execute();
}

export async function carryOver(db: Database, classIds: number[], schoolYear: number) {
  const step = successors(classIds, schoolYear);
  await sql`
    insert into class_members (class_id, user_id)
    select next_id, user_id from ${step} step
    join class_members on class_id = past_id and finished_year`.execute(db);
  await sql`
    with past as (
      select g.id, next_id, g.subject_id, g.subgroup from ${step} step
      join teaching_groups g on g.class_id = past_id and g.archived_at is null),
    made as (
      insert into teaching_groups (class_id, subject_id, subgroup)
      select next_id, subject_id, subgroup from past
      returning *),
    pairs as (
      select past.id as past_id, made.id as next_id from past
      join made on (made.class_id, made.subject_id) = (past.next_id, past.subject_id)
        and made.subgroup is not distinct from past.subgroup),
    teachers as (
      insert into group_teachers (group_id, user_id)
      select next_id, user_id from pairs join group_teachers on group_id = past_id)
    insert into subgroup_students (group_id, user_id)
    select next_id, user_id from pairs join subgroup_students on group_id = past_id`.execute(db);
}

/** Archives those who are students and nothing else, and answers who they were. */
export function archiveLeavers(db: Database, userIds: number[]) {
  return db
    .updateTable('users')
    .set({ archivedAt: sql`now()` })
    .where(isAnyOf('id', userIds))
    .where(sql<boolean>`roles = '{student}'`)
    .returning('id')
    .execute();
}
