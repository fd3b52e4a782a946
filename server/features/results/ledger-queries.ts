import type { Context } from '@server/platform/context';
import { isAnyOf } from '@server/platform/database/fragments';
import { type Blank, statement } from '@server/platform/database/statement';
import type { Database, Tables } from '@server/platform/database/tables';
import { type Insertable, type Selectable, sql } from 'kysely';

import { teachesGroup } from '../groups/scope';
import { isOwnResult, taskIsLive } from '../tasks/conditions';
import { ledgerColumns, resultsOfTask, resultsWithTasks, workColumns } from './columns';

/** Locks are always taken in one order: the task, its results by student, then an answer. */
const locked = (db: Database, taskId: number) =>
  resultsWithTasks(db)
    .select(ledgerColumns)
    .where('taskId', '=', taskId)
    .orderBy('userId')
    .forShare('tasks')
    .forNoKeyUpdate('results');

export type LockedResult = Awaited<ReturnType<ReturnType<typeof locked>['execute']>>[number];

export function lockOwn({ db, actor }: Context, taskId: number) {
  return locked(db, taskId)
    .select(['questions', 'descriptors'])
    .where(isOwnResult(actor))
    .executeTakeFirst();
}

/** With the work, so that a mark can be answered without reading the result again. */
export const lockOneTaught = statement(
  ({ db, actor }, taskId: Blank<number>, userId: Blank<number>) =>
    resultsOfTask(db, taskId)
      .select([...workColumns, taskIsLive.as('live')])
      .where('userId', '=', userId)
      .where(teachesGroup(actor, 'results.groupId'))
      .forShare('tasks')
      .forNoKeyUpdate('results'),
);

export function lockTaught({ db, actor }: Context, taskId: number, userIds?: number[]) {
  const groupDeadline = sql<string>`(select deadline from task_groups
    where task_id = results.task_id and group_id = results.group_id)`;
  const all = locked(db, taskId)
    .select([groupDeadline.as('groupDeadline'), taskIsLive.as('live')])
    .where(teachesGroup(actor, 'results.groupId'));
  return (userIds ? all.where(isAnyOf('userId', userIds)) : all).execute();
}

export function lockScored(db: Database, taskId: number) {
  return locked(db, taskId)
    .select(['descriptorIds', 'questionPoints'])
    .where(sql<boolean>`num_nonnulls(handed_in_at, auto_score, final_score, earlier_score) > 0`)
    .execute();
}

export function findScoredParts(db: Database, taskId: number) {
  return db
    .selectFrom('answers')
    .select(['userId', 'responses', 'bookScore'])
    .where('taskId', '=', taskId)
    .execute();
}

export type TeacherNotes = Pick<
  Selectable<Tables['results']>,
  'descriptorIds' | 'questionPoints' | 'teacherMarks'
>;
export type NewEvent = Omit<Insertable<Tables['resultEvents']>, 'work'> &
  Partial<Pick<Selectable<Tables['resultEvents']>, 'work'>>;

/** One statement for any number of results, with their history. */
export function writeResults(
  db: Database,
  rows: (LockedResult & Partial<TeacherNotes>)[],
  events: NewEvent[],
) {
  return sql`
    with history as (
      insert into result_events (task_id, user_id, actor_id, kind, at, attempt, score_from,
        score_to, max_score, deadline, comment, work)
      select * from jsonb_to_recordset(${JSON.stringify(events)}) as event (
        "taskId" integer, "userId" integer, "actorId" integer, kind text, at timestamptz,
        attempt integer, "scoreFrom" numeric, "scoreTo" numeric, "maxScore" numeric,
        deadline timestamptz, comment text, work jsonb))
    update results set
      deadline = next.deadline, extended = next.extended, excused = next.excused,
      attempt = next.attempt, revision = next.revision,
      awaits_acceptance = next."awaitsAcceptance",
      started_at = next."startedAt", handed_in_at = next."handedInAt",
      ticked_off_at = next."tickedOffAt", marked_at = next."markedAt",
      auto_score = next."autoScore", teacher_score = next."teacherScore",
      final_score = next."finalScore", earlier_score = next."earlierScore",
      teacher_comment = next."teacherComment",
      descriptor_ids = coalesce(next."descriptorIds", descriptor_ids),
      question_points = coalesce(next."questionPoints", question_points),
      teacher_marks = coalesce(next."teacherMarks", teacher_marks)
    from jsonb_to_recordset(${JSON.stringify(rows)}) as next (
      "userId" integer, deadline timestamptz, extended boolean, excused boolean,
      attempt integer, revision integer, "awaitsAcceptance" boolean,
      "startedAt" timestamptz, "handedInAt" timestamptz, "tickedOffAt" timestamptz,
      "markedAt" timestamptz, "autoScore" numeric, "teacherScore" numeric, "finalScore" numeric,
      "earlierScore" numeric, "teacherComment" text,
      "descriptorIds" jsonb, "questionPoints" jsonb, "teacherMarks" jsonb)
    where results.task_id = ${rows[0]?.taskId} and results.user_id = next."userId"`.execute(db);
}

/** Makes every save and hand-in that is still on its way stale. */
export function raiseAnswerRevision(db: Database, taskId: number, userId: number) {
  return db
    .insertInto('answers')
    .values({ taskId, userId, revision: 1 })
    .onConflict((same) =>
      same
        .columns(['taskId', 'userId'])
        .doUpdateSet({ revision: sql`answers.revision + 1`, saveId: null }),
    )
    .returning('revision')
    .executeTakeFirstOrThrow();
}
