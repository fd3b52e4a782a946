import type { ClassesQuery } from '@common/contract/schools';
import { type ClassName, formatClassName, parseClassName } from '@common/rules/class-name';
import { sortKey } from '@common/rules/sort-key';
import { hasRole } from '@server/platform/context';
import { listStatement } from '@server/platform/database/lists';
import { isMarked } from '@server/platform/database/marks';
import { type SqlContext } from '@server/platform/database/statement';
import type { Database } from '@server/platform/database/tables';
import { sql, type SqlBool } from 'kysely';

import { classIdsOf } from '../groups/scope';
import { administersSchool } from './scope';

const COLUMNS = [
  'classes.id',
  'classes.name',
  'grade',
  'classes.letter',
  'schoolId',
  'schools.name as schoolName',
  'classes.schoolYear',
] as const;

const studentCount = sql<number>`(select count(*) from class_members
    where class_id = classes.id and (left_at is null or finished_year))`;

const classes = (db: Database) =>
  db.selectFrom('classes').innerJoin('schools', 'schools.id', 'classes.schoolId');

const presentClasses = (db: Database) =>
  classes(db)
    .select(COLUMNS)
    .select(studentCount.as('studentCount'))
    .where('classes.archivedAt', 'is', null);

const naming = (name: ClassName) => ({
  grade: name.grade,
  letter: name.letter,
  name: formatClassName(name),
  sortKey: sortKey(name.grade, name.letter),
});

function soughtClasses({ db, actor }: SqlContext, query: ClassesQuery) {
  const sought = parseClassName(query.q);
  let filtered = classes(db)
    .where(isMarked('classes.archivedAt'), '=', query.archived)
    .where('schools.archivedAt', 'is', null)
    .where('classes.sortKey', '^@', sought ? naming(sought).sortKey : sortKey(query.q))
    .where(
      hasRole(actor, 'admin')
        ? administersSchool(actor, 'schoolId')
        : sql<SqlBool>`classes.id in ${classIdsOf(actor.id)}`,
    );
  if (query.schoolId) filtered = filtered.where('schoolId', '=', query.schoolId);
  return filtered;
}

export const findClasses = listStatement(soughtClasses, (page) =>
  page
    .select(COLUMNS)
    .orderBy('schools.sortKey')
    .orderBy('schoolId')
    .orderBy('classes.schoolYear', 'desc')
    .orderBy('classes.sortKey'),
);

export function findClassesOf(db: Database, schoolId: number) {
  return presentClasses(db).where('schoolId', '=', schoolId).orderBy('classes.sortKey').execute();
}

export function findClass(db: Database, id: number) {
  return presentClasses(db).where('classes.id', '=', id).executeTakeFirst();
}

/** A class of the same year that was archived comes back, with its past. */
export function insertClasses(
  db: Database,
  school: { id: number; schoolYear: number },
  names: ClassName[],
) {
  return sql`
    insert into classes (school_id, school_year, grade, letter, name, sort_key)
    select distinct ${school.id}::int, ${school.schoolYear}::int, grade, letter, name, "sortKey" collate "C"
    from json_to_recordset(${JSON.stringify(names.map(naming))})
      as given (grade int, letter text, name text, "sortKey" text)
    order by 6
    on conflict (school_id, school_year, grade, letter) do update set archived_at = null`.execute(
    db,
  );
}

export function renameClass(db: Database, id: number, name: ClassName) {
  return db.updateTable('classes').set(naming(name)).where('id', '=', id).execute();
}

export async function deleteOrArchiveClass(db: Database, id: number): Promise<void> {
  await sql`
    delete from classes where id = ${id}
      and not exists (select from class_members where class_id = classes.id)
      and not exists (select from teaching_groups where class_id = classes.id)`.execute(db);
  await archiveClasses(db, [id]);
}

export function archiveClasses(db: Database, ids: number[]) {
  return sql`
    with groups as (
      update teaching_groups set archived_at = now()
      where class_id = any(${ids}) and archived_at is null)
    update classes set archived_at = now() where id = any(${ids})`.execute(db);
}
