import type { EntryFilters, EntryQuery } from '@common/contract/catalogue';
import type { Named } from '@common/contract/fields';
import type { Language } from '@common/rules/language';
import { hasRole } from '@server/platform/context';
import type { SqlActor } from '@server/platform/database/statement';
import { sql, type SqlBool } from 'kysely';

/** The tables whose rows are entries of the catalogue. */
type Entries = 'books' | 'resources';

const of = (table: Entries, column: string) => sql.ref(`${table}.${column}`);

export const isInSchoolOf = (actor: SqlActor, table: Entries) =>
  actor.allSchools
    ? sql<SqlBool>`true`
    : sql<SqlBool>`(${of(table, 'schoolId')} is null or ${of(table, 'schoolId')} = ${actor.schoolId})`;

/** What every school sees is changed only by those who may publish to every school. */
export function isEditableBy(actor: SqlActor, table: Entries) {
  if (actor.allSchools) return sql<boolean>`true`;
  const isOwnSchool = sql`${of(table, 'schoolId')} = ${actor.schoolId}`;
  if (hasRole(actor, 'admin')) return sql<boolean>`((${isOwnSchool}) is true)`;
  if (!hasRole(actor, 'teacher')) return sql<boolean>`false`;
  return sql<boolean>`((${isOwnSchool} and ${of(table, 'ownerId')} = ${actor.id}) is true)`;
}

const FILTERS = ['grade', 'subjectId', 'language', 'publisher'] as const;

export function passesFilters(table: Entries, query: EntryQuery) {
  const given = FILTERS.filter((name) => (query[name] ?? '') !== '');
  const checks = given.map((name) => sql`${of(table, name)} = ${query[name]}`);
  return sql<SqlBool>`${sql.join([sql`true`, ...checks], sql` and `)}`;
}

const subjectJson = (language: Language) =>
  sql`json_build_object('id', subjects.id, 'name', ${sql.ref(`subjects.${language}`)})`;

/** Arguments for `json_build_object`. */
export const entryPairs = (table: Entries, language: Language) => sql`
  'id', ${of(table, 'id')}, 'title', ${of(table, 'title')}, 'grade', ${of(table, 'grade')},
  'publisher', ${of(table, 'publisher')}, 'language', ${of(table, 'language')},
  'coverId', ${of(table, 'coverId')},
  'subject', (select ${subjectJson(language)} from subjects where id = ${of(table, 'subjectId')})`;

export const entryDetails = (actor: SqlActor, table: Entries) =>
  [
    sql<string>`${of(table, 'description')}`.as('description'),
    sql<string>`${of(table, 'createdAt')}`.as('createdAt'),
    sql<Named | null>`(select json_build_object('id', id, 'name', name) from schools
      where id = ${of(table, 'schoolId')})`.as('school'),
    isEditableBy(actor, table).as('canEdit'),
  ] as const;

/** The values that occur in the rows, as one aggregate. */
export const filterValues = (table: Entries, language: Language) =>
  sql<EntryFilters>`json_build_object(
    'grades', coalesce(array_remove(array_agg(distinct grade), null), '{}'),
    'languages', coalesce(array_remove(array_agg(distinct language), null), '{}'),
    'publishers', coalesce(array_remove(array_agg(distinct publisher), ''), '{}'),
    'subjects', array(select ${subjectJson(language)} from subjects
      where id = any(array_agg(distinct ${of(table, 'subjectId')}))))`.as('values');

export interface EntryIdentity {
  fileId: string;
  title: string;
  schoolId: number | null;
}

/** Sent again after a lost answer, a new book or resource is the same one. */
export const isSameEntry = ({ fileId, title, schoolId }: EntryIdentity) =>
  sql<SqlBool>`file_id = ${fileId} and title = ${title} and school_id is not distinct from ${schoolId}`;
