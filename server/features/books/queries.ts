import type { BookQuery } from '@common/contract/books';
import type { ResourceSummary } from '@common/contract/resources';
import type { Context } from '@server/platform/context';
import { matchesWords } from '@server/platform/database/fragments';
import { listStatement } from '@server/platform/database/lists';
import { isMarked, markedSince } from '@server/platform/database/marks';
import type { SqlActor, SqlContext } from '@server/platform/database/statement';
import type { Database, Tables } from '@server/platform/database/tables';
import { type Insertable, sql, type SqlBool, type Updateable } from 'kysely';

import {
  entryDetails,
  type EntryIdentity,
  filterValues,
  isEditableBy,
  isSameEntry,
  passesFilters,
} from '../catalogue/entry-sql';
import { classIdsOf } from '../groups/scope';
import { resourceIsOpenTo, resourceJson } from '../resources/resource-sql';
import { bookIsOnShelfOf, bookIsOpenTo, bookJson } from './book-sql';

const openBooks = ({ db, actor }: Context) => db.selectFrom('books').where(bookIsOpenTo(actor));

const readAt = (actor: SqlActor) => sql`(select updated_at from reading_positions
  where book_id = books.id and user_id = ${actor.id})`;

/** A student's own grade, and those that a teacher teaches. */
const gradesOf = (actor: SqlActor) => sql`array(
  select grade from classes where archived_at is null and id in ${classIdsOf(actor.id)})`;

const ORDERS = {
  suggested: (actor: SqlActor) =>
    sql`(books.grade = any(${gradesOf(actor)})) is not true, books.grade, books.sort_key, books.id`,
  title: () => sql`books.sort_key, books.id`,
  newest: () => sql`books.id desc`,
  read: (actor: SqlActor) => sql`${readAt(actor)} desc, books.id`,
};

function soughtBooks({ db, actor }: SqlContext, query: BookQuery) {
  const isInArchive = sql<SqlBool>`${isMarked('archivedAt')} and ${isEditableBy(actor, 'books')}`;
  const opened = db.selectFrom('readingPositions').select('bookId').where('userId', '=', actor.id);
  return db
    .selectFrom('books')
    .where(query.archived ? isInArchive : bookIsOnShelfOf(actor))
    .where(passesFilters('books', query))
    .where(matchesWords('searchText', query.q))
    .$if(query.sort === 'read', (books) => books.where('id', 'in', opened));
}

const findBooks = listStatement(soughtBooks, (page, ctx, { sort }) =>
  page.select(bookJson(ctx).as('book')).orderBy(ORDERS[sort](ctx.actor)),
);

export async function listBooks(ctx: Context, query: BookQuery) {
  const { items, total } = await findBooks(ctx, query);
  return { items: items.map(({ book }) => book), total };
}

export function findFilterValues({ db, actor, language }: Context) {
  return db
    .selectFrom('books')
    .select(filterValues('books', language))
    .where(bookIsOnShelfOf(actor))
    .executeTakeFirstOrThrow();
}

export function findBook(ctx: Context, id: number) {
  return openBooks(ctx)
    .innerJoin('files', 'files.id', 'books.fileId')
    .select(['books.id', 'title', 'format', 'fileId', 'schoolId', 'subjectId', 'grade'])
    .select(['books.pageCount', 'startPages', isMarked('archivedAt').as('archived')])
    .where('books.id', '=', id)
    .executeTakeFirst();
}

export function findBookInFull(ctx: Context, id: number) {
  const overruledLabels = sql<string[] | null>`
    case when first_printed_page is not null then files.page_labels end`;
  const resources = sql<ResourceSummary[]>`to_json(array(
    select ${resourceJson(ctx.language)} from book_resources join resources on id = resource_id
    where book_id = books.id and ${resourceIsOpenTo(ctx.actor)}
    order by resources.sort_key, resources.id))`;
  return openBooks(ctx)
    .innerJoin('files', 'files.id', 'books.fileId')
    .select([bookJson(ctx).as('summary'), resources.as('resources')])
    .select(entryDetails(ctx.actor, 'books'))
    .select(['price', 'books.pageLabels', 'firstPrintedPage', 'textState'])
    .select(['pageSizes', 'contents', 'startPages', overruledLabels.as('overruledLabels')])
    .where('books.id', '=', id)
    .executeTakeFirst();
}

export async function isInOpenBook(ctx: Context, column: 'fileId' | 'coverId', fileId: string) {
  const books = await openBooks(ctx)
    .select('id')
    .where(column, '=', fileId)
    .limit(sql.lit(1))
    .execute();
  return books.length > 0;
}

export function findSameBook(db: Database, book: EntryIdentity) {
  return db
    .selectFrom('books')
    .select('id')
    .where(isSameEntry(book))
    .where('archivedAt', 'is', null)
    .executeTakeFirst();
}

export function insertBook(db: Database, book: Insertable<Tables['books']>) {
  return db.insertInto('books').values(book).returning('id').executeTakeFirstOrThrow();
}

export function lockBook(ctx: Context, id: number) {
  return openBooks(ctx)
    .innerJoin('files', 'files.id', 'books.fileId')
    .select(['title', 'authors', 'publisher', 'grade', 'schoolId', 'coverId', 'firstPrintedPage'])
    .select(['files.pageCount', 'files.pageLabels', isEditableBy(ctx.actor, 'books').as('canEdit')])
    .where('books.id', '=', id)
    .forNoKeyUpdate('books')
    .executeTakeFirst();
}

export function updateBook(
  db: Database,
  id: number,
  { archived, ...change }: Updateable<Tables['books']> & { archived?: boolean },
) {
  return db
    .updateTable('books')
    .set({ ...change, archivedAt: markedSince('archivedAt', archived) })
    .where('id', '=', id)
    .execute();
}
