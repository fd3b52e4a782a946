import { PING_MINUTES } from '@common/rules/activity';
import { DEFAULT_TIME_ZONE } from '@common/rules/school-year';
import type { Actor } from '@server/platform/context';
import type { Database } from '@server/platform/database/tables';
import { sql } from 'kysely';

const schoolDay = (schoolId: number | null, at: Date) =>
  sql<string>`(${at.toISOString()}::timestamptz at time zone
    coalesce((select time_zone from schools where id = ${schoolId}), ${DEFAULT_TIME_ZONE}))::date`;

export function countInterval(db: Database, { id, schoolId }: Actor, at: Date, interval: number) {
  const day = schoolDay(schoolId, at);
  return db
    .insertInto('activeDays')
    .values({ userId: id, schoolId, day, minutes: PING_MINUTES, lastInterval: interval })
    .onConflict((same) =>
      same
        .columns(['userId', 'day'])
        .doUpdateSet({
          minutes: sql`active_days.minutes + excluded.minutes`,
          lastInterval: interval,
        })
        .where('activeDays.lastInterval', '<', interval),
    )
    .execute();
}
