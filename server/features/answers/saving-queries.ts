import type { Context } from '@server/platform/context';
import { type Blank, clock, statement } from '@server/platform/database/statement';
import { sql } from 'kysely';

import { ofResult, resultsWithTasks } from '../results/columns';
import { deadlineHasPassed, isOwnResult } from '../tasks/conditions';

const listedFileIds = sql<string[]>`array(
  select file_id::text from answer_files
  where task_id = results.task_id and user_id = results.user_id and position is not null
  order by position)`;

export function findSaveState({ db, actor }: Context, taskId: number) {
  return resultsWithTasks(db)
    .leftJoin('answers', (join) => join.on(ofResult('answers')))
    .select(['results.deadline', 'handedInAt', 'needsHandIn', 'closesAtDeadline'])
    .select(['answers.revision', 'saveId', 'savedAt', listedFileIds.as('fileIds')])
    .where('results.taskId', '=', taskId)
    .where(isOwnResult(actor))
    .executeTakeFirst();
}

export function startAnswer({ db, actor }: Context, taskId: number) {
  return db
    .insertInto('answers')
    .values({ taskId, userId: actor.id, revision: 0 })
    .onConflict((same) => same.doNothing())
    .execute();
}

/** The save is new, the work is started and still open, and only the answer's own row changes. */
const isRoutine = sql`(answers.save_id = save."saveId") is not true
  and results.started_at is not null and results.handed_in_at is null
  and not (tasks.closes_at_deadline and ${deadlineHasPassed('results.deadline')})
  and (save."fileIds" is null or save."fileIds" = ${listedFileIds})
  and (interactive.id is null or save."bookScore" is not distinct from answers.book_score)`;

interface Written {
  revision: number;
  savedAt: string;
  bookScore: number | null;
}

/**
 * Takes an `AnswerSave` as JSON. Gives no row, and writes none, if the answer is no longer at the
 * revision that was seen, or if the save is neither `admitted` nor routine.
 */
export const writeAnswer = statement(
  ({ actor }, taskId: Blank<number>, save: Blank<string>, { admitted }: { admitted: boolean }) =>
    sql<Written>`
      update answers set revision = save.revision + 1, save_id = save."saveId", saved_at = ${clock()},
        text = coalesce(save.text, answers.text),
        responses = coalesce(save.responses, answers.responses),
        page_marks = coalesce(save."pageMarks", answers.page_marks),
        book_state = case when interactive.id is not null and sent ? 'bookState'
          then save."bookState" else answers.book_state end,
        book_score = case when interactive.id is not null and sent ? 'bookScore'
          then save."bookScore" else answers.book_score end
      from cast(${save} as jsonb) sent,
        jsonb_to_record(sent) save (revision bigint, "saveId" text, text text, responses jsonb,
          "fileIds" text[], "pageMarks" jsonb, "bookState" jsonb, "bookScore" float8),
        results join tasks on tasks.id = results.task_id
        left join books interactive on interactive.id = tasks.book_id and format = 'interactive'
      where ${ofResult('answers')} and results.task_id = ${taskId} and ${isOwnResult(actor)}
        and answers.revision = save.revision and ${admitted ? sql`true` : isRoutine}
      returning answers.revision, answers.saved_at, answers.book_score`,
);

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
