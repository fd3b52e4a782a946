import { sql } from 'kysely';

import { isAnyOf } from '../database/fragments';
import type { Database } from '../database/tables';

export const LEASE_SECONDS = 45;

const after = (seconds: number) => sql<string>`now() + make_interval(secs => ${seconds})`;

/** Counted from 02:00 in Kazakhstan, so that daily work is done at night. */
const nextTurn = (minutes: number) => sql<string>`make_interval(mins => ${minutes}) +
  date_bin(make_interval(mins => ${minutes}), now(), timestamptz '2026-01-01 02:00+05')`;

export function scheduleRecurring(db: Database, name: string, everyMinutes: number) {
  return db
    .insertInto('jobs')
    .values({ name, recurring: true, runAt: nextTurn(everyMinutes) })
    .onConflict((same) =>
      same
        .column('name')
        .where(sql<boolean>`recurring`)
        .doUpdateSet({ runAt: nextTurn(everyMinutes) })
        // A clock that was once far ahead must not put off backups for years.
        .where('jobs.runAt', '>', after(everyMinutes * 60)),
    )
    .execute();
}

export function leaseDueJob(db: Database, names: string[]) {
  const due = db
    .selectFrom('jobs')
    .select('id')
    .where('runAt', '<=', sql<string>`now()`)
    .where(isAnyOf('name', names))
    .orderBy('runAt')
    .orderBy('id')
    .limit(1)
    .forUpdate()
    .skipLocked();
  return db
    .updateTable('jobs')
    .set({ runAt: after(LEASE_SECONDS), attempts: sql`attempts + 1` })
    .where('id', '=', due)
    .returning(['id', 'name', 'payload', 'attempts', 'recurring'])
    .executeTakeFirst();
}

export type Lease = NonNullable<Awaited<ReturnType<typeof leaseDueJob>>>;

/** The count of attempts tells a lease from a later one, taken when this one had run out. */
const whileLeased = (db: Database, { id, attempts }: Lease) =>
  db.updateTable('jobs').where('id', '=', id).where('attempts', '=', attempts);

export const postpone = (db: Database, lease: Lease, seconds: number) =>
  whileLeased(db, lease)
    .set({ runAt: after(seconds) })
    .execute();

export const awaitNextTurn = (db: Database, lease: Lease, everyMinutes: number) =>
  whileLeased(db, lease)
    .set({ runAt: nextTurn(everyMinutes), attempts: 0 })
    .execute();

export const deleteJob = (db: Database, { id }: Lease) =>
  db.deleteFrom('jobs').where('id', '=', id).execute();
