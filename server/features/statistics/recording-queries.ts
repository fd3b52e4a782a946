import { PING_MINUTES } from '@common/rules/activity';
import type { Actor } from '@server/platform/context';
import { schoolDay } from '@server/platform/database/school-day';
import type { Database } from '@server/platform/database/tables';
import { sql } from 'kysely';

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
