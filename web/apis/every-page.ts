import type { List } from '@common/contract/fields';

const perPage = 200;

/** All the items of a list that may be a few pages long. */
export async function everyPage<Item>(
  load: (page: { page: number; perPage: number }) => Promise<List<Item>>,
) {
  const { items, total } = await load({ page: 1, perPage });
  const later = Array.from({ length: Math.ceil(total / perPage) - 1 }, (_, index) =>
    load({ page: index + 2, perPage }),
  );
  return items.concat(...(await Promise.all(later)).map((page) => page.items));
}
