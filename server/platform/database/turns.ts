import { sql } from 'kysely';

import type { Database } from './tables';

/** Waits for every other transaction that took a turn of this name, and holds it until commit. */
export async function takeTurn(db: Database, name: string): Promise<void> {
  await sql`select pg_advisory_xact_lock(hashtext(${name}))`.execute(db);
}
