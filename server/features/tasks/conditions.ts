import { startOfMinute, type TaskStatus } from '@common/rules/task-status';
import { hasRole } from '@server/platform/context';
import { clock, type SqlActor } from '@server/platform/database/statement';
import { sql, type SqlBool } from 'kysely';

import { teachesGroup } from '../groups/scope';
import { administersSchool } from '../schools/scope';

const thisMinute = clock(() => startOfMinute(Date.now()));

/** The joined `tasks` row is published and not archived: students see it, and it counts. */
export const taskIsLive = sql<SqlBool>`(tasks.publish_at <= ${clock()} and tasks.archived_at is null)`;

export const deadlineHasPassed = (column: string) =>
  sql<SqlBool>`(${sql.ref(column)} < ${thisMinute})`;

/** `statusOf` over `results` and `tasks`, to filter and count by. A test holds the two together. */
export const resultStatus = sql<TaskStatus>`(case
  when results.final_score is not null or results.excused
    or (not tasks.needs_hand_in and results.ticked_off_at is not null) then 'completed'
  when results.handed_in_at is not null then 'under_review'
  when tasks.needs_hand_in and ${deadlineHasPassed('results.deadline')} then 'overdue'
  when results.started_at is not null or results.attempt > 1 then 'in_progress'
  else 'not_started' end)`;

/** Neither the student nor a teacher has put anything into the `results` row. */
export const resultIsUntouched = sql<SqlBool>`(results.started_at is null and results.attempt = 1
  and results.ticked_off_at is null and results.final_score is null and not results.excused
  and (results.revision = 0 or not exists (select from result_events
    where (task_id, user_id, kind) = (results.task_id, results.user_id, 'scored'))))`;

export const administersTask = (actor: SqlActor) => administersSchool(actor, 'tasks.schoolId');

/** A draft may have no groups yet, so it is its author's too. */
export const isOwnDraft = ({ id, schoolId }: SqlActor) =>
  sql<SqlBool>`(tasks.publish_at is null and tasks.author_id = ${id} and tasks.school_id = ${schoolId})`;

export const teachesTask = (actor: SqlActor) =>
  hasRole(actor, 'teacher')
    ? sql<boolean>`(${isOwnDraft(actor)} is true
        or exists (select from task_groups where task_groups.task_id = tasks.id
          and ${teachesGroup(actor, 'taskGroups.groupId')}))`
    : sql.lit(false);

/** The student has moved to the actor, in whose journal this result now counts. */
const inheritsResult = (actor: SqlActor) => sql<SqlBool>`(
  results.moved and tasks.school_id = ${actor.schoolId} and ${taskIsLive} and exists (
    select from group_students place join teaching_groups present on present.id = place.group_id
    where place.user_id = results.user_id and place.subject_id = tasks.subject_id
      and present.archived_at is null and ${teachesGroup(actor, 'place.groupId')}))`;

export const overseesResult = (actor: SqlActor) => sql<SqlBool>`(
  ${teachesGroup(actor, 'results.groupId')} or ${administersTask(actor)}
  or ${inheritsResult(actor)})`;

export const overseesTask = (actor: SqlActor) => sql<SqlBool>`(
  ${teachesTask(actor)} or ${administersTask(actor)}
  or exists (select from results where results.task_id = tasks.id and ${inheritsResult(actor)}))`;

export const isOwnResult = (actor: SqlActor) =>
  sql<SqlBool>`(results.user_id = ${actor.id} and ${taskIsLive})`;
