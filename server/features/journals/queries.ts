import type {
  ConfirmedMarks,
  JournalCell,
  JournalSettings,
  JournalTask,
  MarkChange,
} from '@common/contract/journals';
import { DEFAULT_WEIGHTS, type MarkedBy, type Weights } from '@common/rules/journal-terms';
import type { Quarter } from '@common/rules/school-year';
import type { Context } from '@server/platform/context';
import { isoInstant } from '@server/platform/database/fragments';
import { type Blank, type SqlContext, statement } from '@server/platform/database/statement';
import type { Database } from '@server/platform/database/tables';
import { type RawBuilder, sql } from 'kysely';

import { overseesGroup, teachesGroup } from '../groups/scope';
import { resultStatus, taskIsLive } from '../tasks/conditions';

const journals = ({ db, language }: SqlContext) =>
  db
    .selectFrom('teachingGroups as g')
    .innerJoin('classes', 'classes.id', 'g.classId')
    .innerJoin('schools', 'schools.id', 'classes.schoolId')
    .innerJoin('subjects', 'subjects.id', 'g.subjectId')
    .leftJoin('journalSettings', 'journalSettings.groupId', 'g.id')
    .select([
      'g.id',
      'g.subgroup',
      'g.subjectId',
      'classes.name as className',
      'classes.grade',
      'classes.schoolYear',
      'schools.timeZone',
      sql.ref<string>(`subjects.${language}`).as('subjectName'),
      sql<MarkedBy>`coalesce(marked_by, 'quarter')`.as('markedBy'),
      sql<Weights>`coalesce(weights, ${JSON.stringify(DEFAULT_WEIGHTS)})`.as('weights'),
      sql<Quarter[] | null>`(
        select json_agg(json_build_object('number', number, 'startsOn', starts_on, 'endsOn', ends_on))
        from quarters where school_id = classes.school_id and school_year = classes.school_year
      )`.as('quarters'),
    ]);

export type StoredJournal = Awaited<ReturnType<ReturnType<typeof journals>['execute']>>[number];

const marksOf = (userId: RawBuilder<unknown>) => sql<ConfirmedMarks>`(
  select coalesce(json_object_agg(period, mark), '{}') from confirmed_marks
  where user_id = ${userId} and school_year = classes.school_year and subject_id = g.subject_id)`;

interface Student {
  userId: number;
  name: string;
  left: boolean;
  marks: ConfirmedMarks;
}

/** Everyone who has ever been in the class: those who left may still have scores here. */
const students = sql<Student[]>`(
  select coalesce(json_agg(json_build_object(
    'userId', users.id,
    'name', last_name || ' ' || first_name,
    'left', users.id not in (select user_id from group_students where group_id = g.id),
    'marks', ${marksOf(sql`users.id`)}) order by users.sort_key, users.id), '[]')
  from users where users.id = any(array(select user_id from class_members where class_id = g.class_id)))`;

export const findJournal = statement((ctx, groupId: Blank<number>) => {
  const canEdit = sql<boolean>`g.archived_at is null and ${teachesGroup(ctx.actor, 'g.id')}`;
  return journals(ctx)
    .select([students.as('students'), canEdit.as('canEdit')])
    .where('g.id', '=', groupId)
    .where(overseesGroup(ctx.actor, 'g.id'));
});

/** The student's groups, and then those in which they left work behind this year. */
export function findOwnJournals(ctx: Context) {
  const { id } = ctx.actor;
  const places = sql`select group_id from group_students where user_id = ${id}`;
  const former = sql`select group_id from results where user_id = ${id} and moved`;
  const isPresent = sql<boolean>`(g.archived_at is null and g.id in (${places}))`;
  return journals(ctx)
    .select([marksOf(sql`${id}`).as('marks'), isPresent.as('isPresent')])
    .where(sql<boolean>`g.id in (${places} union ${former})`)
    .where(sql<boolean>`(g.archived_at is null or g.id in (${former}))`)
    .whereRef('classes.schoolYear', '=', 'schools.schoolYear')
    .orderBy('isPresent', 'desc')
    .orderBy('g.id')
    .execute();
}

const counts = sql`${taskIsLive} and tasks.kind <> 'practice'`;

const cell = sql<JournalCell>`case
  when results.excused then '"excused"'
  when results.final_score is not null then to_json(results.final_score)
  else to_json(case ${resultStatus}
    when 'overdue' then 'missing' when 'under_review' then 'to_mark' else 'unscored' end) end`;

const resultsWithTasks = sql`results
  join task_groups using (task_id, group_id)
  join tasks on tasks.id = task_id
  join teaching_groups on teaching_groups.id = group_id
  join classes on classes.id = teaching_groups.class_id`;

const taskColumns = sql`tasks.id, tasks.title, tasks.kind, tasks.max_score, tasks.book_id`;

export interface Column extends JournalTask {
  cells: Record<number, JournalCell> | null;
}

const groupDeadline = isoInstant(sql.ref<string>('task_groups.deadline'));

/** The group's own tasks, then those that its students did in other groups that year. */
export const findColumns = statement(
  (
    _,
    groupId: Blank<number>,
    quarters: Blank<number[]>,
    studentIds: Blank<number[]>,
  ) => sql<Column>`
    select ${taskColumns}, ${groupDeadline} as deadline, null as carried_from, (
      select json_object_agg(user_id, ${cell}) from results
      where task_id = tasks.id and group_id = task_groups.group_id) as cells
    from task_groups join tasks on tasks.id = task_id
    where group_id = ${groupId} and task_groups.quarter = any(${quarters}) and ${counts}
    union all
    select ${taskColumns}, ${groupDeadline}, classes.name, json_build_object(user_id, ${cell})
    from ${resultsWithTasks}
    where results.moved and user_id = any(${studentIds}) and group_id <> ${groupId}
      and (tasks.subject_id, classes.school_year) = (
        select subject_id, (select school_year from classes where id = class_id)
        from teaching_groups where id = ${groupId})
      and task_groups.quarter = any(${quarters}) and ${counts}
    order by carried_from nulls first, deadline, id`,
);

interface OwnWork extends JournalTask {
  cell: JournalCell;
  groupId: number;
  subjectId: number;
  quarter: number;
}

export async function findOwnWork({ db, actor }: Context, schoolYear: number, quarters: number[]) {
  const { rows } = await sql<OwnWork>`
    select ${taskColumns}, results.deadline, ${cell} as cell, group_id, tasks.subject_id,
      task_groups.quarter, case when results.moved then classes.name end as carried_from
    from ${resultsWithTasks}
    where user_id = ${actor.id} and classes.school_year = ${schoolYear}
      and task_groups.quarter = any(${quarters}) and ${counts}
    order by task_groups.deadline, tasks.id`.execute(db);
  return rows;
}

export function saveSettings(db: Database, groupId: number, change: Partial<JournalSettings>) {
  const row = {
    groupId,
    markedBy: change.markedBy,
    weights: change.weights && JSON.stringify(change.weights),
  };
  return db
    .insertInto('journalSettings')
    .values(row)
    .onConflict((same) => same.column('groupId').doUpdateSet(row))
    .execute();
}

export function saveMarks({ db, actor }: Context, journal: StoredJournal, change: MarkChange) {
  const { schoolYear, subjectId } = journal;
  const byStudent = Object.fromEntries(change.marks.map(({ userId, mark }) => [userId, mark]));
  return sql`
    with given as (
      select key::int as user_id, value::int as mark from json_each_text(${JSON.stringify(byStudent)})
    ), taken_away as (
      delete from confirmed_marks
      where user_id in (select user_id from given where mark is null)
        and school_year = ${schoolYear} and subject_id = ${subjectId} and period = ${change.period}
    )
    insert into confirmed_marks (user_id, school_year, subject_id, period, mark, confirmed_by)
    select user_id, ${schoolYear}, ${subjectId}, ${change.period}, mark, ${actor.id}
    from given where mark is not null
    on conflict (user_id, school_year, subject_id, period)
    do update set mark = excluded.mark, confirmed_by = excluded.confirmed_by, confirmed_at = now()
  `.execute(db);
}
