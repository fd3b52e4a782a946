import { searchWords } from '@common/rules/search-text';
import { type Expression, sql, type SqlBool } from 'kysely';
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

/** The name of the unique constraint that the error reports, such as `users_email_key`. */
export function brokenUniqueKey(error: unknown): string | undefined {
  return error instanceof pg.DatabaseError && error.code === '23505' ? error.constraint : undefined;
}
