import type { Database } from '@server/platform/database/tables';
import { sql } from 'kysely';

import { deadlineHasPassed, resultIsUntouched } from './conditions';

type Ids = readonly number[];

const placesOf = (studentIds: Ids) =>
  sql`(select group_id, user_id from group_students where user_id = any(${studentIds}))`;

const hasLeft = (studentIds: Ids) => sql`(not exists (
  select from ${placesOf(studentIds)} kept
  where kept.group_id = results.group_id and kept.user_id = results.user_id))`;

/** Setting a task shares this lock, so it neither misses a newcomer nor reaches one who is leaving. */
export function lockGroupsOf(db: Database, studentIds: Ids) {
  return sql`
    select from teaching_groups
    where class_id in (select class_id from class_members where user_id = any(${studentIds}))
    order by id for update`.execute(db);
}

export function withdrawUntouched(db: Database, studentIds: Ids) {
  return sql`
    delete from results
    where user_id = any(${studentIds}) and ${resultIsUntouched} and ${hasLeft(studentIds)}`.execute(
    db,
  );
}

/** A task that the new group has too goes on there, with the later of the two deadlines. */
export function followSharedTasks(db: Database, studentIds: Ids) {
  return sql`
    update results
    set group_id = task_groups.group_id,
      deadline = greatest(results.deadline, task_groups.deadline),
      extended = results.deadline > task_groups.deadline
    from ${placesOf(studentIds)} place join task_groups using (group_id)
    where results.task_id = task_groups.task_id and results.user_id = place.user_id
      and results.group_id <> place.group_id and ${hasLeft(studentIds)}`.execute(db);
}

export function giveOpenTasks(db: Database, studentIds: Ids) {
  return sql`
    insert into results (task_id, user_id, group_id, deadline)
    select task_id, user_id, group_id, deadline
    from ${placesOf(studentIds)} place join task_groups using (group_id)
    where whole and not ${deadlineHasPassed('deadline')}
    on conflict do nothing`.execute(db);
}

/** A group that was archived while its class went on, say in subgroups, hands its marks on too. */
export function flagMoved(db: Database, studentIds: Ids) {
  return sql`
    update results set moved = not moved
    where user_id = any(${studentIds}) and moved <> (${hasLeft(studentIds)} or exists (
      select from teaching_groups g join classes on classes.id = g.class_id
      where g.id = results.group_id
        and g.archived_at < coalesce(classes.archived_at, 'infinity')))`.execute(db);
}
