import { DEFAULT_MIGRATION_TABLE, type Migration, Migrator, sql } from 'kysely';

import type { Database } from '../database/tables';
import { OperatorError } from '../operator-error';
import { firstRelease } from './0001-first-release';

/** In order. A released one never changes: old backups are restored by running it again. */
export const MIGRATIONS: Record<string, string> = { '0001-first-release': firstRelease };

const runnable = (script: string): Migration => ({
  async up(db) {
    await sql.raw(`set local statement_timeout = 0; ${script}`).execute(db);
  },
});

/** The name of the last migration that ran; nothing for an empty database. */
export async function schemaVersion(db: Database): Promise<string | undefined> {
  const found = await sql`select where to_regclass(${DEFAULT_MIGRATION_TABLE}) is not null`.execute(
    db,
  );
  if (found.rows.length === 0) return undefined;
  const { rows } = await sql<{ name: string }>`
    select name from ${sql.table(DEFAULT_MIGRATION_TABLE)} order by name desc limit 1`.execute(db);
  return rows[0]?.name;
}

export const isLatestSchema = (version: string) => version === Object.keys(MIGRATIONS).at(-1);

export async function migrate(db: Database, upTo?: string): Promise<void> {
  const version = await schemaVersion(db);
  if (version && !MIGRATIONS[version]) {
    throw new OperatorError('A newer release has upgraded this database. Install that release.');
  }
  const migrations = Object.fromEntries(
    Object.entries(MIGRATIONS).map(([name, script]) => [name, runnable(script)]),
  );
  const migrator = new Migrator({
    db,
    provider: { getMigrations: async () => migrations },
    // Else their order is judged by when they ran, and a wrong clock would stop every start.
    allowUnorderedMigrations: true,
  });
  const { error } = await (upTo ? migrator.migrateTo(upTo) : migrator.migrateToLatest());
  if (error) throw error;
}
