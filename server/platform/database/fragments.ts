import type { List, ListQuery } from '@common/contract/fields';
import { searchWords } from '@common/rules/search-text';
import { type Expression, type SelectQueryBuilder, sql, type SqlBool } from 'kysely';
import pg from 'pg';

/** Each word of the query begins a word of the column, which holds `searchText(…)`. */
export function matchesWords(column: string, query: string) {
  const patterns = searchWords(query).map((word) => `% ${word}%`);
  return sql<SqlBool>`${sql.ref(column)} like all(${patterns}::text[])`;
}

/** `in` for a list of any length, the empty one too, with one statement text for all of them. */
export const isAnyOf = (column: string, values: readonly (string | number)[]) =>
  sql<SqlBool>`${sql.ref(column)} = any(${values})`;

/** An instant inside JSON built by the database, spelled like every other one in the API. */
export const isoInstant = <Value extends string | null>(instant: Expression<Value>) =>
  sql<Value>`to_char(${instant} at time zone 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"')`;

/** A column for a page whose order reads every row anyway: `paginate` then needs no second query. */
export const countOfAll = sql<number>`count(*) over ()`.as('countOfAll');

/** One page of the filtered rows, and how many there are. `shape` adds the columns and order. */
export async function paginate<Schema, From extends keyof Schema, Item extends object>(
  filtered: SelectQueryBuilder<Schema, From, object>,
  { page, perPage }: Pick<ListQuery, 'page' | 'perPage'>,
  shape: (rows: SelectQueryBuilder<Schema, From, object>) => { execute(): Promise<Item[]> },
): Promise<List<Item>> {
  const skipped = (page - 1) * perPage;
  // Not knowing a page's size, the planner would plan the statement anew for each call.
  const cut = filtered.limit(sql.lit(perPage));
  const items = await shape(skipped > 0 ? cut.offset(skipped) : cut).execute();
  const [first] = items;
  if (first && 'countOfAll' in first) return { items, total: Number(first.countOfAll) };
  const isLastPage = items.length < perPage && (items.length > 0 || page === 1);
  if (isLastPage) return { items, total: skipped + items.length };
  const counted = filtered.select(sql<number>`count(*)`.as('total')).$castTo<{ total: number }>();
  return { items, total: (await counted.executeTakeFirstOrThrow()).total };
}

/** The name of the unique constraint that the error reports, such as `users_email_key`. */
export function brokenUniqueKey(error: unknown): string | undefined {
  return error instanceof pg.DatabaseError && error.code === '23505' ? error.constraint : undefined;
}
