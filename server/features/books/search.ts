import type { EntryQuery } from '@common/contract/catalogue';
import type { ListQuery } from '@common/contract/fields';
import { snippetOf } from '@common/rules/text-matches';
import type { Context } from '@server/platform/context';

import { getReadableBook } from './service';
import { type FoundPage, searchPages, searchShelf } from './text-queries';

const hitsOn = (pages: FoundPage[], query: string) =>
  pages.map(({ page, label, text }) => ({ page, label, snippet: snippetOf(text, query) }));

export async function searchInBook(ctx: Context, bookId: number, query: ListQuery) {
  await getReadableBook(ctx, bookId);
  const { items, total } = await searchPages(ctx, { ...query, bookId });
  return { items: hitsOn(items, query.q), total };
}

export async function searchInBooks(ctx: Context, query: EntryQuery) {
  const found = await searchShelf(ctx, query);
  const items = found.items.map(({ book, pages, total }) => ({
    book,
    hits: { items: hitsOn(pages, query.q), total },
  }));
  return { items, total: found.total };
}
