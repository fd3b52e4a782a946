import type { BookSummary } from '@common/contract/books';
import type { EntryQuery } from '@common/contract/catalogue';
import type { ListQuery } from '@common/contract/fields';
import { searchWords } from '@common/rules/search-text';
import { findsLongerWords } from '@common/rules/text-matches';
import type { Context } from '@server/platform/context';
import { countOfAll, listStatement } from '@server/platform/database/lists';
import type { SqlContext } from '@server/platform/database/statement';
import type { Database } from '@server/platform/database/tables';
import { sql, type SqlBool } from 'kysely';

import { passesFilters } from '../catalogue/entry-sql';
import { bookIsOnShelfOf, bookJson } from './book-sql';

const LONGEST_LEXEME = 40;
const HITS_PER_BOOK = 3;

// A folded word holds only letters and digits, so it needs no quoting in a tsvector or a tsquery.
const lexemesOf = (text: string) =>
  [...new Set(searchWords(text))].filter((word) => word.length <= LONGEST_LEXEME);

function hasAllWords(query: string) {
  const terms = lexemesOf(query).map((word) => (findsLongerWords(word) ? `${word}:*` : word));
  // Shown a common word, the planner would read every page's text instead of the index.
  return sql<SqlBool>`words @@ (select ${terms.join(' & ') || null}::tsquery)`;
}

export function insertPages(db: Database, bookId: number, pages: { page: number; text: string }[]) {
  return db
    .insertInto('bookPages')
    .values(pages.map((page) => ({ ...page, bookId, words: lexemesOf(page.text).join(' ') })))
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}

export interface FoundPage {
  page: number;
  label: string;
  text: string;
}

function soughtPages({ db }: SqlContext, { bookId, q }: ListQuery & { bookId: number }) {
  // Hidden from the index, which would first find a common word in every other book.
  const matches = sql<SqlBool>`(${hasAllWords(q)}) is true`;
  return db.selectFrom('bookPages').where('bookId', '=', bookId).where(matches);
}

export const searchPages = listStatement(soughtPages, (pages, _ctx, { bookId }) => {
  const label = sql<string>`(select page_labels from books where id = ${bookId})[page]`;
  return pages.select(['page', 'text', label.as('label'), countOfAll]).orderBy('page');
});

interface FoundBooks {
  total: number;
  items: { book: BookSummary; total: number; pages: FoundPage[] }[];
}

export async function searchShelf(ctx: Context, query: EntryQuery): Promise<FoundBooks> {
  const { rows } = await sql<FoundBooks>`
    with hits as materialized (
      select book_id, array_agg(page) as pages from book_pages
      where ${hasAllWords(query.q)} group by book_id
    ), found as materialized (
      select hits.*, cardinality(pages) as total from hits join books on books.id = book_id
      where ${bookIsOnShelfOf(ctx.actor)} and ${passesFilters('books', query)}
    ), shown as (
      select * from found order by total desc, book_id
      limit ${query.perPage} offset ${(query.page - 1) * query.perPage}
    )
    select (select count(*) from found) as total, to_json(array(
      select json_build_object('book', ${bookJson(ctx)}, 'total', total, 'pages', array(
        select json_build_object('page', page, 'label', books.page_labels[page], 'text', text)
        from book_pages where book_id = books.id and page = any(
          array(select unnest(pages) order by 1 limit ${sql.lit(HITS_PER_BOOK)}))
        order by page))
      from shown join books on books.id = book_id order by total desc, book_id
    )) as items`.execute(ctx.db);
  return rows[0] ?? { total: 0, items: [] };
}
