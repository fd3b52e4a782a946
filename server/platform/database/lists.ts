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

/** Reads one page of the filtered rows, and how many there are. `shape` adds the columns and order. */
export function listStatement<
  Query extends Paging,
  Schema,
  From extends keyof Schema,
  Item extends object,
>(
  filter: (ctx: SqlContext, query: Query) => Rows<Schema, From>,
  shape: (page: Rows<Schema, From>, ctx: SqlContext, query: Query) => Compilable<Item>,
) {
  type Asked = { query: Query };
  const readPage = statement((ctx, { query }: Asked) =>
    shape(onPage(filter(ctx, query), query), ctx, query),
  );
  const count = statement((ctx, { query }: Asked) =>
    filter(ctx, query)
      .select(sql<number>`count(*)`.as('total'))
      .$castTo<{ total: number }>(),
  );

  return async (ctx: Context, query: Query): Promise<List<Item>> => {
    const items = await readPage(ctx, { query });
    const [first] = items;
    if (first && 'countOfAll' in first) return { items, total: Number(first.countOfAll) };
    const isLastPage = items.length < query.perPage && (items.length > 0 || query.page === 1);
    if (isLastPage) return { items, total: skippedBy(query) + items.length };
    return { items, total: (await count(ctx, { query }))[0]?.total ?? 0 };
  };
}
