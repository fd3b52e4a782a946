import type { BookSummary } from '@common/contract/books';
import { hasRole } from '@server/platform/context';
import type { SqlActor, SqlContext } from '@server/platform/database/statement';
import { sql, type SqlBool } from 'kysely';

import { entryPairs, isEditableBy, isInSchoolOf } from '../catalogue/entry-sql';

export const bookIsOnShelfOf = (actor: SqlActor) =>
  sql<SqlBool>`(${isInSchoolOf(actor, 'books')} and books.archived_at is null)`;

/** Off the shelf, a book stays open to those who can bring it back, and for the tasks set from it. */
export function bookIsOpenTo(actor: SqlActor) {
  const isConcerned =
    hasRole(actor, 'teacher') || hasRole(actor, 'admin')
      ? sql`true`
      : sql`exists (select from results where task_id = tasks.id and user_id = ${actor.id})`;
  return sql<SqlBool>`(${bookIsOnShelfOf(actor)} or ${isEditableBy(actor, 'books')} or exists (
    select from tasks
    where tasks.book_id = books.id and tasks.school_id = ${actor.schoolId} and ${isConcerned}))`;
}

export const bookJson = ({ actor, language }: SqlContext) => sql<BookSummary>`json_build_object(
  ${entryPairs('books', language)}, 'format', books.format, 'fileId', books.file_id,
  'authors', books.authors, 'pageCount', books.page_count,
  'archived', books.archived_at is not null,
  'lastRead', (
    select json_build_object('page', r.page, 'label', coalesce(books.page_labels[r.page], ''))
    from reading_positions r where r.book_id = books.id and r.user_id = ${actor.id}))`;
