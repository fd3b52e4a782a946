import type { FilePurpose } from '@common/rules/files';
import { isAnyOf } from '@server/platform/database/fragments';
import type { Database, Tables } from '@server/platform/database/tables';
import { type Insertable, sql, type SqlBool } from 'kysely';

export function insertFile(db: Database, file: Insertable<Tables['files']>) {
  return db.insertInto('files').values(file).execute();
}

export function findFile(db: Database, id: string) {
  return db
    .selectFrom('files')
    .select(['id', 'ownerId', 'purpose', 'name', 'kind', 'mediaType', 'pageCount'])
    .where('id', '=', id)
    .executeTakeFirst();
}

export type FileRow = NonNullable<Awaited<ReturnType<typeof findFile>>>;

/** The lock keeps the sweep away until the row that refers to them commits. */
export function lockUploads(db: Database, ownerId: number, purpose: FilePurpose, ids: string[]) {
  return db
    .selectFrom('files')
    .select(['id', 'kind', 'pageCount', 'pageLabels'])
    .where(isAnyOf('id', ids))
    .where('ownerId', '=', ownerId)
    .where('purpose', '=', purpose)
    .forKeyShare()
    .execute();
}

export async function countBytesOfLastDay(db: Database, ownerId: number) {
  const { bytes } = await db
    .selectFrom('files')
    .select(sql<number>`coalesce(sum(size), 0)`.as('bytes'))
    .where('ownerId', '=', ownerId)
    .where(sql<SqlBool>`created_at > now() - interval '1 day'`)
    .executeTakeFirstOrThrow();
  return bytes;
}

/** Read from the foreign keys, so that no table that holds files can be forgotten here. */
async function nothingRefersToIt(db: Database) {
  const { rows } = await sql<{ holder: string; key: string }>`
    select conrelid::regclass::text as holder, attname::text as key
    from pg_constraint join pg_attribute on attrelid = conrelid and attnum = conkey[1]
    where contype = 'f' and confrelid = 'files'::regclass
    order by 1, 2`.execute(db);
  const checks = rows.map(
    ({ holder, key }) =>
      sql`not exists (select from ${sql.raw(holder)} h where h.${sql.id(key)} = files.id)`,
  );
  return sql<SqlBool>`${sql.join(checks, sql` and `)}`;
}

async function deleteUnused(db: Database, which: ReturnType<typeof isAnyOf>) {
  const unused = db
    .selectFrom('files')
    .select('id')
    .where(which)
    .where(await nothingRefersToIt(db))
    .forUpdate()
    .skipLocked();
  const rows = await db.deleteFrom('files').where('id', 'in', unused).returning('id').execute();
  return rows.map(({ id }) => id);
}

export const deleteIfUnused = (db: Database, ids: string[]) => deleteUnused(db, isAnyOf('id', ids));

/** An attachment waits longer, since a draft on a phone that is offline may still name it. */
export const deleteAbandoned = (db: Database) =>
  deleteUnused(
    db,
    sql`(owner_id is null or created_at < now() -
      case purpose when 'attachment' then interval '14 days' else interval '1 day' end)`,
  );
