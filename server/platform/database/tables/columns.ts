import type { ColumnType } from 'kysely';

/** A `timestamptz`, read and written as an ISO 8601 instant in UTC. */
export type Instant = string;

/** A `date`, as `2027-01-15`. */
export type CalendarDay = string;

/** A `jsonb` column: read parsed, and written through `JSON.stringify`. */
export type Json<Value> = ColumnType<Value, string | undefined, string>;
