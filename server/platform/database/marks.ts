import { sql } from 'kysely';

import type { Instant } from './tables/columns';

/** Whether a column such as `archivedAt` is set. */
export const isMarked = (column: string) => sql<boolean>`(${sql.ref(column)} is not null)`;

/** Its new value: set (keeping an earlier time), cleared, or as it was when nothing is asked. */
export const markedSince = (column: string, marked: boolean | undefined) =>
  sql<Instant | null>`case when coalesce(${marked ?? null}, ${isMarked(column)})
    then coalesce(${sql.ref(column)}, now()) end`;
