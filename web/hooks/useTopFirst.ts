import { useDeferredValue } from 'react';

/** The first few items at once, and the rest as soon as those have been painted. */
export function useTopFirst<Item>(items: Item[], count: number): Item[] {
  return useDeferredValue(true, false) ? items : items.slice(0, count);
}
