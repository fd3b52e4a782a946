import { type Migration, Migrator, sql } from 'kysely';

import type { Database } from '../database/tables';
import { firstRelease } from './0001-first-release';

const script = (text: string): Migration => ({
  up: async (db) => void (await sql.raw(text).execute(db)),
});

const MIGRATIONS = { '0001-first-release': script(firstRelease) };

export async function migrate(db: Database): Promise<void> {
  const migrator = new Migrator({ db, provider: { getMigrations: async () => MIGRATIONS } });
  const { error } = await migrator.migrateToLatest();
  if (error) throw error;
}
