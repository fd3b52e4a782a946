import type { Phrase } from '@common/rules/language';
import { markedSince } from '@server/platform/database/marks';
import type { Database } from '@server/platform/database/tables';

export const findSubjects = (db: Database) => db.selectFrom('subjects').selectAll().execute();

export function insertSubject(db: Database, names: Phrase) {
  return db.insertInto('subjects').values(names).returningAll().executeTakeFirstOrThrow();
}

export function updateSubject(
  db: Database,
  id: number,
  names: Partial<Phrase>,
  archived?: boolean,
) {
  return db
    .updateTable('subjects')
    .set({ ...names, archivedAt: markedSince('archivedAt', archived) })
    .where('id', '=', id)
    .returningAll()
    .executeTakeFirst();
}
