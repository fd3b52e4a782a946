import type { Figures, Statistics } from '@common/contract/statistics';
import type { Context } from '@server/platform/context';
import { schoolDay } from '@server/platform/database/school-day';
import type { Database } from '@server/platform/database/tables';
import { sql } from 'kysely';

import { teachesGroup } from '../groups/scope';
import { taskIsLive } from '../tasks/conditions';

const BOOKS_SHOWN = 10;

/** Whose use is counted: some teaching groups', a class's, a school's, or with none everyone's. */
export interface Scope {
  schoolId?: number;
  classId?: number;
  groupIds?: number[];
}

type Period = Pick<Statistics, 'from' | 'to'>;
type Daily<Figure extends keyof Figures> = Pick<Figures, Figure> & { day: string };

function peopleIn({ schoolId, classId, groupIds }: Scope) {
  if (groupIds) return sql`select user_id from group_students where group_id = any(${groupIds})`;
  if (classId) {
    return sql`select user_id from class_members
      where class_id = ${classId} and (left_at is null or finished_year)`;
  }
  return schoolId
    ? sql`select id from users where school_id = ${schoolId}`
    : sql`select id from users`;
}

function groupIsIn({ schoolId, classId, groupIds }: Scope) {
  if (groupIds) return sql`group_id = any(${groupIds})`;
  if (classId) return sql`group_id in (select id from teaching_groups where class_id = ${classId})`;
  return schoolId ? sql`tasks.school_id = ${schoolId}` : sql`true`;
}

export async function findToday(db: Database, schoolId: number | null) {
  const today = schoolDay(schoolId, new Date()).as('today');
  return (await db.selectNoFrom(today).executeTakeFirstOrThrow()).today;
}

export function findTaughtGroups({ db, actor }: Context) {
  return db
    .selectFrom('teachingGroups')
    .select(['id', 'classId'])
    .where(teachesGroup(actor, 'teachingGroups.id'))
    .where('archivedAt', 'is', null)
    .execute();
}

export async function findUseByDay(db: Database, scope: Scope, { from, to }: Period) {
  // A school's days are read from their own index, without a join.
  const inSchool = scope.schoolId ? sql`school_id = ${scope.schoolId}` : sql`true`;
  const inScope = scope.groupIds || scope.classId ? sql`user_id in (${peopleIn(scope)})` : inSchool;
  const { rows } = await sql<Daily<'activeUsers' | 'minutes'>>`
    select day, count(*) as active_users, sum(minutes) as minutes
    from active_days where ${inScope} and day between ${from} and ${to}
    group by day`.execute(db);
  return rows;
}

export async function countActiveUsers(db: Database, scope: Scope, { from, to }: Period) {
  const { rows } = await sql<{ count: number }>`
    select count(distinct id) from (${peopleIn(scope)}) people (id), lateral (
      select from active_days where user_id = people.id and day between ${from} and ${to} limit 1
    ) active`.execute(db);
  return rows[0]?.count ?? 0;
}

export async function findTasksByDay(db: Database, scope: Scope, { from, to }: Period) {
  const day = sql`(tasks.publish_at at time zone schools.time_zone)::date`;
  const { rows } = await sql<Daily<'tasks' | 'assigned' | 'handedIn' | 'marked'>>`
    select ${day} as day, count(distinct tasks.id) as tasks,
      coalesce(sum(assigned), 0) as assigned, coalesce(sum(handed_in), 0) as handed_in,
      coalesce(sum(marked), 0) as marked
    from tasks
    join schools on schools.id = tasks.school_id
    join task_groups on task_groups.task_id = tasks.id
    left join work_counts using (task_id, group_id)
    where ${groupIsIn(scope)} and ${taskIsLive} and ${day} between ${from} and ${to}
      and tasks.publish_at between ${from}::date - 2 and ${to}::date + 3
    group by 1`.execute(db);
  return rows;
}

export async function findMostRead(db: Database, scope: Scope, { from, to }: Period) {
  const isOpen = scope.schoolId
    ? sql`school_id is null or school_id = ${scope.schoolId}`
    : sql`true`;
  const { rows } = await sql<Statistics['books'][number]>`
    select id, title, grade, language, count(*) as readers, sum(days) as reading_days
    from books join (
      select book_id, count(*) as days from reading_days
      where day between ${from} and ${to} and user_id in (${peopleIn(scope)})
      group by book_id, user_id
    ) each_reader on book_id = id
    where ${isOpen}
    group by id order by readers desc, reading_days desc, id limit ${BOOKS_SHOWN}`.execute(db);
  return rows;
}
