import { startOfMinute, type TaskStatus } from '@common/rules/task-status';
import { sql, type SqlBool } from 'kysely';

const instant = (time: number) => sql`${new Date(time).toISOString()}::timestamptz`;

/** The joined `tasks` row is published and not archived: students see it, and it counts. */
export const taskIsLive = (now = Date.now()) =>
  sql<SqlBool>`(tasks.publish_at <= ${instant(now)} and tasks.archived_at is null)`;

export const deadlineHasPassed = (column: string, now = Date.now()) =>
  sql<SqlBool>`(${sql.ref(column)} < ${instant(startOfMinute(now))})`;

/** `statusOf` over `results` and `tasks`, to filter and count by. A test holds the two together. */
export const resultStatus = (now = Date.now()) => sql<TaskStatus>`(case
  when results.final_score is not null or results.excused
    or (not tasks.needs_hand_in and results.ticked_off_at is not null) then 'completed'
  when results.handed_in_at is not null then 'under_review'
  when tasks.needs_hand_in and ${deadlineHasPassed('results.deadline', now)} then 'overdue'
  when results.started_at is not null or results.attempt > 1 then 'in_progress'
  else 'not_started' end)`;

/** Neither the student nor a teacher has put anything into the `results` row. */
export const resultIsUntouched = sql<SqlBool>`(results.started_at is null and results.attempt = 1
  and results.ticked_off_at is null and results.final_score is null and not results.excused
  and results.teacher_comment = '')`;
