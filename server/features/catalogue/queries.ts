import type { Database } from '@server/platform/database/tables';

/** Locked, so that it is still there when the entry that names it commits. */
export async function exists(db: Database, table: 'schools' | 'subjects', id: number) {
  const rows = await db.selectFrom(table).select('id').where('id', '=', id).forKeyShare().execute();
  return rows.length > 0;
}
