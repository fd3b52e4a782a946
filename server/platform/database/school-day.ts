import { DEFAULT_TIME_ZONE } from '@common/rules/school-year';
import { sql } from 'kysely';

/** The calendar day of an instant in a school's time zone. */
export const schoolDay = (schoolId: number | null, at: Date) =>
  sql<string>`(${at.toISOString()}::timestamptz at time zone
    coalesce((select time_zone from schools where id = ${schoolId}), ${DEFAULT_TIME_ZONE}))::date`;
