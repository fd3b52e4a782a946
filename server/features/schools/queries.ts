import type { FirstSteps, SchoolsQuery } from '@common/contract/schools';
import type { Quarter } from '@common/rules/school-year';
import type { Actor } from '@server/platform/context';
import { matchesWords } from '@server/platform/database/fragments';
import { listStatement } from '@server/platform/database/lists';
import { isMarked, markedSince } from '@server/platform/database/marks';
import type { SqlContext } from '@server/platform/database/statement';
import type { Database, Tables } from '@server/platform/database/tables';
import { type Insertable, sql, type Updateable } from 'kysely';

import { administersSchool } from './scope';

const COLUMNS = [
  'id',
  'name',
  'letter',
  'region',
  'area',
  'timeZone',
  'schoolYear',
  isMarked('archivedAt').as('archived'),
  sql<number>`(select count(*) from classes
    where school_id = schools.id and classes.archived_at is null)`.as('classCount'),
] as const;

const soughtSchools = ({ db, actor }: SqlContext, query: SchoolsQuery) =>
  db
    .selectFrom('schools')
    .where(isMarked('archivedAt'), '=', query.archived)
    .where(matchesWords('searchText', query.q))
    .$if(!actor.allSchools, (schools) => schools.where('id', '=', actor.schoolId));

export const findSchools = listStatement(soughtSchools, (page) =>
  page.select(COLUMNS).orderBy('sortKey').orderBy('id'),
);

export function findSchool(db: Database, id: number) {
  return db.selectFrom('schools').select(COLUMNS).where('id', '=', id).executeTakeFirst();
}

export function insertSchool(db: Database, school: Insertable<Tables['schools']>) {
  return db
    .insertInto('schools')
    .values(school)
    .returning(['id', 'schoolYear'])
    .executeTakeFirstOrThrow();
}

export function updateSchool(
  db: Database,
  id: number,
  change: Updateable<Tables['schools']>,
  archived?: boolean,
) {
  return db
    .updateTable('schools')
    .set({ ...change, archivedAt: markedSince('archivedAt', archived) })
    .where('id', '=', id)
    .execute();
}

export function joinOnlySchool(db: Database, userId: number, schoolId: number) {
  return db
    .updateTable('users')
    .set({ schoolId })
    .where('id', '=', userId)
    .where(sql<number>`(select count(*) from schools)`, '=', 1)
    .execute();
}

/** They get the transaction's time, as the school does, by which `restoreAccounts` knows them. */
export function archiveAccounts(db: Database, schoolId: number) {
  return sql`
    with archived as (
      update users set archived_at = now()
      where school_id = ${schoolId} and archived_at is null and not all_schools
      returning id),
    links as (delete from recovery_links where user_id in (select id from archived))
    delete from sessions where user_id in (select id from archived)`.execute(db);
}

export function restoreAccounts(db: Database, schoolId: number) {
  return sql`
    update users set archived_at = null from schools
    where schools.id = ${schoolId} and users.school_id = schools.id
      and users.archived_at = schools.archived_at`.execute(db);
}

export function findQuarters(db: Database, schoolId: number, schoolYear: number) {
  return db
    .selectFrom('quarters')
    .select(['number', 'startsOn', 'endsOn'])
    .where('schoolId', '=', schoolId)
    .where('schoolYear', '=', schoolYear)
    .orderBy('number')
    .execute();
}

export function saveQuarters(
  db: Database,
  schoolId: number,
  schoolYear: number,
  quarters: Quarter[],
) {
  return db
    .insertInto('quarters')
    .values(quarters.map((quarter) => ({ ...quarter, schoolId, schoolYear })))
    .onConflict((same) =>
      same.columns(['schoolId', 'schoolYear', 'number']).doUpdateSet(({ ref }) => ({
        startsOn: ref('excluded.startsOn'),
        endsOn: ref('excluded.endsOn'),
      })),
    )
    .execute();
}

export function findFirstSteps(db: Database, actor: Actor): Promise<FirstSteps> {
  const ownClass = administersSchool(actor, 'classes.schoolId');
  return db
    .selectNoFrom([
      sql<boolean>`exists (select from classes where ${ownClass})`.as('school'),
      sql<boolean>`exists (select from classes
        join class_members m on m.class_id = classes.id where ${ownClass})`.as('students'),
      sql<boolean>`exists (select from classes
        join teaching_groups g on g.class_id = classes.id where ${ownClass})`.as('teachers'),
      sql<boolean>`exists (select from books
        where school_id is null or ${administersSchool(actor, 'books.schoolId')})`.as('book'),
    ])
    .executeTakeFirstOrThrow();
}
