import { isAnyOf } from '@server/platform/database/fragments';
import type { Database } from '@server/platform/database/tables';
import { sql } from 'kysely';

export interface Placement {
  userId: number;
  /** `null` takes the student out of their class. */
  classId: number | null;
}

export interface Lesson {
  userId: number;
  classId: number;
  subjectId: number;
}

export function endMemberships(db: Database, userIds: number[]) {
  return db
    .updateTable('classMembers')
    .set({ leftAt: sql`now()` })
    .where(isAnyOf('userId', userIds))
    .where('leftAt', 'is', null)
    .execute();
}

export function insertMemberships(db: Database, placements: Placement[]) {
  return sql`
    insert into class_members (user_id, class_id)
    select * from json_to_recordset(${JSON.stringify(placements)}) as given ("userId" int, "classId" int)
    where "classId" is not null`.execute(db);
}

/** Adds each teacher to the group of the whole class, which is made or restored as needed. */
export function insertLessons(db: Database, lessons: Lesson[]) {
  return sql`
    with given as (
      select * from json_to_recordset(${JSON.stringify(lessons)})
        as given ("userId" int, "classId" int, "subjectId" int)),
    groups as (
      insert into teaching_groups (class_id, subject_id)
      select distinct "classId", "subjectId" from given
      on conflict (class_id, subject_id, subgroup) do update set archived_at = null
      returning id, class_id, subject_id)
    insert into group_teachers (group_id, user_id)
    select id, "userId" from groups join given on (class_id, subject_id) = ("classId", "subjectId")
    on conflict do nothing`.execute(db);
}

export function findStudentsOf(db: Database, classIds: number[]) {
  return db
    .selectFrom('classMembers')
    .select('userId')
    .where(isAnyOf('classId', classIds))
    .where('leftAt', 'is', null)
    .execute();
}

export function deleteLessonsOf(db: Database, userId: number) {
  return db.deleteFrom('groupTeachers').where('userId', '=', userId).execute();
}
