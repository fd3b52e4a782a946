import type { List, ListQuery } from '@common/contract/fields';
import { type Compilable, type SelectQueryBuilder, sql } from 'kysely';

import type { Context } from '../context';
import { type SqlContext, statement } from './statement';

type Paging = Pick<ListQuery, 'page' | 'perPage'>;
type Rows<Schema, From extends keyof Schema> = SelectQueryBuilder<Schema, From, object>;

/** A column for a page whose order reads every row anyway: its list then needs no second query. */
export const countOfAll = sql<number>`count(*) over ()`.as('countOfAll');

const skippedBy = ({ page, perPage }: Paging) => (page - 1) * perPage;

function onPage<Schema, From extends keyof Schema>(rows: Rows<Schema, From>, paging: Paging) {
  // Not knowing a page's size, the planner would plan the statement anew for each call.
  const cut = rows.limit(sql.lit(paging.perPage));
  return paging.page > 1 ? cut.offset(skippedBy(paging)) : cut;
}

const counted = <Schema, From extends keyof Schema>(rows: Rows<Schema, From>) =>
  rows.select(sql<number>`count(*)`.as('total')).$castTo<{ total: number }>();

async function withTotal<Item extends object>(
  items: Item[],
  paging: Paging,
  count: () => Promise<{ total: number }[]>,
): Promise<List<Item>> {
  const [first] = items;
  if (first && 'countOfAll' in first) return { items, total: Number(first.countOfAll) };
  const isLastPage = items.length < paging.perPage && (items.length > 0 || paging.page === 1);
  if (isLastPage) return { items, total: skippedBy(paging) + items.length };
  return { items, total: (await count())[0]?.total ?? 0 };
}

/** One page of the filtered rows, and how many there are. `shape` adds the columns and order. */
export async function paginate<Schema, From extends keyof Schema, Item extends object>(
  filtered: Rows<Schema, From>,
  paging: Paging,
  shape: (page: Rows<Schema, From>) => { execute(): Promise<Item[]> },
): Promise<List<Item>> {
  const items = await shape(onPage(filtered, paging)).execute();
  return withTotal(items, paging, () => counted(filtered).execute());
}

/** `paginate` as a `statement`, for the busiest lists. */
export function listStatement<
  Query extends Paging,
  Schema,
  From extends keyof Schema,
  Item extends object,
>(
  filter: (ctx: SqlContext, query: Query) => Rows<Schema, From>,
  shape: (page: Rows<Schema, From>, ctx: SqlContext) => Compilable<Item>,
) {
  type Asked = { query: Query };
  const readPage = statement((ctx, { query }: Asked) =>
    shape(onPage(filter(ctx, query), query), ctx),
  );
  const count = statement((ctx, { query }: Asked) => counted(filter(ctx, query)));
  return async (ctx: Context, query: Query) =>
    withTotal(await readPage(ctx, { query }), query, () => count(ctx, { query }));
}
