import type { Context } from '@server/platform/context';
import type { Database, Tables } from '@server/platform/database/tables';
import { type Insertable, sql, type Updateable } from 'kysely';

import { teachesGroup } from '../groups/scope';
import { ofResult } from '../results/columns';
import { teachesTask } from './conditions';
import { hasWork } from './queries';

/** Hand-ins and marking share this lock, so none of them sees half of an edit. */
export async function lockTaughtTask({ db, actor }: Context, id: number) {
  const task = db.selectFrom('tasks').where('id', '=', id);
  const row = await task.selectAll().where(teachesTask(actor)).forUpdate().executeTakeFirst();
  if (!row) return undefined;
  // A statement of its own, to see what was committed while the lock was awaited.
  const facts = await task
    .select([
      hasWork.as('hasWork'),
      sql<boolean>`exists (select from task_groups where task_id = tasks.id
        and not ${teachesGroup(actor, 'taskGroups.groupId')})`.as('shared'),
      sql<string[]>`array(select file_id::text from task_files where task_id = tasks.id)`.as(
        'heldFileIds',
      ),
      sql<string[]>`array(select file_id::text from task_files
        where task_id = tasks.id and position is not null order by position)`.as('fileIds'),
    ])
    .executeTakeFirstOrThrow();
  return { ...row, ...facts };
}

export type LockedTask = NonNullable<Awaited<ReturnType<typeof lockTaughtTask>>>;

export function findSubject(db: Database, id: number) {
  return db.selectFrom('subjects').select('id').where('id', '=', id).executeTakeFirst();
}

export function insertTask(db: Database, task: Insertable<Tables['tasks']>) {
  return db.insertInto('tasks').values(task).returning('id').executeTakeFirstOrThrow();
}

export function updateTask(db: Database, id: number, change: Updateable<Tables['tasks']>) {
  return db.updateTable('tasks').set(change).where('id', '=', id).execute();
}

export function deleteTask(db: Database, id: number) {
  return db.deleteFrom('tasks').where('id', '=', id).execute();
}

export async function replaceFiles(
  db: Database,
  taskId: number,
  attachedIds: string[],
  pictureIds: string[],
) {
  await db.deleteFrom('taskFiles').where('taskId', '=', taskId).execute();
  await sql`
    insert into task_files (task_id, file_id, position)
    select distinct ${taskId}::integer, id, array_position(${attachedIds}::uuid[], id)
    from unnest(${[...attachedIds, ...pictureIds]}::uuid[]) id`.execute(db);
}

/** What an edit could touch in each answer, without the answer's bulk. */
export function findAnswerTraces(db: Database, taskId: number) {
  const markedPages = sql<number[]>`array(
    select distinct split_part(mark ->> 'page', ':', 2)::integer
    from jsonb_array_elements(answers.page_marks || results.teacher_marks) mark
    where split_part(mark ->> 'page', ':', 1) = books.file_id::text)`;
  return db
    .selectFrom('answers')
    .innerJoin('results', (join) => join.on(ofResult('answers')))
    .innerJoin('tasks', 'tasks.id', 'answers.taskId')
    .leftJoin('books', 'books.id', 'tasks.bookId')
    .select(['responses', 'handedInAt', markedPages.as('markedPages')])
    .select(sql<boolean>`book_state <> '{}' or book_score is not null`.as('hasBookState'))
    .where('answers.taskId', '=', taskId)
    .execute();
}

export type AnswerTrace = Awaited<ReturnType<typeof findAnswerTraces>>[number];
