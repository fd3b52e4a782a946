import type { StoredFile } from '@common/contract/files';
import type { Task } from '@common/contract/tasks';
import type { Language } from '@common/rules/language';
import { sql } from 'kysely';

import { fileJson } from '../files/file-json';

export const personName = sql<string>`(users.last_name || ' ' || users.first_name)`;

/** For any query that has `tasks` in it. */
export const headingColumns = (language: Language) =>
  [
    'tasks.id',
    'tasks.title',
    'tasks.type',
    'tasks.kind',
    'tasks.subjectId',
    'tasks.maxScore',
    'tasks.needsHandIn',
    'tasks.bookId',
    sql<string>`(select ${sql.id(language)} from subjects where id = tasks.subject_id)`.as(
      'subjectName',
    ),
  ] as const;

// An interactive book has no labels, so its pages are shown as they were typed.
const book = sql<Task['book']>`(
  select json_build_object('title', books.title, 'fileId', books.file_id,
    'interactive', books.format = 'interactive',
    'pages', coalesce(books.page_labels[tasks.page_from], tasks.page_from::text) || case
      when tasks.page_to > tasks.page_from
      then '–' || coalesce(books.page_labels[tasks.page_to], tasks.page_to::text) else '' end)
  from books where books.id = tasks.book_id)`;

const files = sql<StoredFile[]>`(
  select coalesce(json_agg(${fileJson} order by task_files.position), '[]')
  from task_files join files on files.id = task_files.file_id
  where task_files.task_id = tasks.id and task_files.position is not null)`;

export const contentColumns = [
  'tasks.pageFrom',
  'tasks.pageTo',
  'tasks.instructions',
  'tasks.link',
  'tasks.descriptors',
  'tasks.removedQuestions',
  sql<string | null>`(select ${personName} from users where id = tasks.author_id)`.as('authorName'),
  book.as('book'),
  files.as('files'),
] as const;
