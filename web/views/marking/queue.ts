import type { ResultRow } from '@common/contract/results';

export const isWaiting = (row: ResultRow) => row.canMark && row.status === 'under_review';

/**
 * Where Enter leads, nearest first. From waiting work it goes round the rest of the waiting work;
 * from any other, such as work done on paper, straight down the list.
 */
export function upcoming(rows: ResultRow[], current: ResultRow, wasWaiting: boolean): ResultRow[] {
  const place = rows.indexOf(current);
  const below = rows.slice(place + 1);
  return wasWaiting ? [...below, ...rows.slice(0, place)].filter(isWaiting) : below;
}
