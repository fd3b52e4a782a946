import type { AnswerSave } from '@common/contract/answers';
import type { Context } from '@server/platform/context';
import { sql } from 'kysely';

import { ofResult, resultsWithTasks } from '../results/columns';
import { isOwnResult } from '../tasks/conditions';

export function findSaveState({ db, actor }: Context, taskId: number) {
  const fileIds = sql<string[]>`array(
    select file_id::text from answer_files
    where task_id = results.task_id and user_id = results.user_id and position is not null
    order by position)`;
  const interactive = sql<boolean>`exists (
    select from books where books.id = tasks.book_id and format = 'interactive')`;
  return resultsWithTasks(db)
    .leftJoin('answers', (join) => join.on(ofResult('answers')))
    .select(['results.deadline', 'startedAt', 'handedInAt', 'needsHandIn', 'closesAtDeadline'])
    .select(['answers.revision', 'saveId', 'savedAt', 'bookScore'])
    .select([fileIds.as('fileIds'), interactive.as('interactive')])
    .where('results.taskId', '=', taskId)
    .where(isOwnResult(actor))
    .executeTakeFirst();
}

export type SaveState = NonNullable<Awaited<ReturnType<typeof findSaveState>>>;

/** Writes nothing, and returns nothing, if the answer is no longer at the revision that was seen. */
export function writeAnswer({ db, actor }: Context, taskId: number, save: AnswerSave) {
  const content = {
    revision: save.revision + 1,
    saveId: save.saveId ?? null,
    savedAt: new Date().toISOString(),
    text: save.text,
    responses: JSON.stringify(save.responses),
    pageMarks: JSON.stringify(save.pageMarks),
    bookState: JSON.stringify(save.bookState),
    bookScore: save.bookScore,
  };
  return db
    .insertInto('answers')
    .values({ taskId, userId: actor.id, ...content })
    .onConflict((same) =>
      same
        .columns(['taskId', 'userId'])
        .doUpdateSet(({ ref }) => ({
          revision: ref('excluded.revision'),
          saveId: ref('excluded.saveId'),
          savedAt: ref('excluded.savedAt'),
          ...(save.text !== undefined && { text: ref('excluded.text') }),
          ...(save.responses && { responses: sql<string>`excluded.responses` }),
          ...(save.pageMarks && { pageMarks: sql<string>`excluded.page_marks` }),
          ...(save.bookState && { bookState: sql<string>`excluded.book_state` }),
          ...(save.bookScore !== undefined && { bookScore: ref('excluded.bookScore') }),
        }))
        .where('answers.revision', '=', save.revision),
    )
    .returning(['revision', 'savedAt'])
    .$narrowType<{ savedAt: string }>()
    .executeTakeFirst();
}

/** A file that was once handed in stays, out of the list, for the history. */
export function replaceFiles({ db, actor }: Context, taskId: number, fileIds: string[]) {
  const isDropped = sql`task_id = ${taskId} and user_id = ${actor.id}
    and file_id <> all(${fileIds}::uuid[])`;
  return sql`
    with deleted as (delete from answer_files where ${isDropped} and not handed_in),
      unlisted as (update answer_files set position = null where ${isDropped} and handed_in)
    insert into answer_files (task_id, user_id, file_id, position)
    select ${taskId}, ${actor.id}, id, position
    from unnest(${fileIds}::uuid[]) with ordinality listed (id, position)
    on conflict (task_id, user_id, file_id) do update set position = excluded.position`.execute(db);
}

export function keepListedFiles({ db, actor }: Context, taskId: number) {
  return db
    .updateTable('answerFiles')
    .set({ handedIn: true })
    .where('taskId', '=', taskId)
    .where('userId', '=', actor.id)
    .where('position', 'is not', null)
    .execute();
}

export function findTakeBacks({ db, actor }: Context, of: { taskId: number; attempt: number }) {
  return db
    .selectFrom('resultEvents')
    .select('id')
    .where('taskId', '=', of.taskId)
    .where('userId', '=', actor.id)
    .where('attempt', '=', of.attempt)
    .where('kind', '=', 'taken_back')
    .execute();
}
