import type { PersonName } from '@common/rules/names';
import type { Role } from '@common/rules/roles';
import { searchText } from '@common/rules/search-text';
import { sortKey } from '@common/rules/sort-key';
import { markedSince } from '@server/platform/database/marks';
import type { Database } from '@server/platform/database/tables';
import { sql, type SqlBool } from 'kysely';

export interface AccountFields extends PersonName {
  patronymic: string;
  username: string;
  email: string | null;
  schoolId: number | null;
  roles: Role[];
  allSchools: boolean;
}

export interface Credentials {
  passwordHash: string | null;
  mustChangePassword: boolean;
}

function rowOf(account: AccountFields) {
  const { lastName, firstName, patronymic, username, email, schoolId, roles, allSchools } = account;
  return {
    lastName,
    firstName,
    patronymic,
    username,
    email,
    schoolId,
    roles,
    allSchools,
    searchText: searchText(lastName, firstName, patronymic, username),
    sortKey: sortKey(lastName, firstName, patronymic),
  };
}

export async function insertAccounts(
  db: Database,
  accounts: AccountFields[],
  credentials: Credentials,
) {
  const { rows } = await sql<{ id: number; username: string }>`
    insert into users (last_name, first_name, patronymic, username, email, school_id, roles,
      all_schools, search_text, sort_key, password_hash, must_change_password)
    select *, ${credentials.passwordHash}::text, ${credentials.mustChangePassword}::boolean
    from json_to_recordset(${JSON.stringify(accounts.map(rowOf))}) as given (
      "lastName" text, "firstName" text, patronymic text, username text, email text,
      "schoolId" int, roles text[], "allSchools" boolean, "searchText" text, "sortKey" text)
    returning id, username`.execute(db);
  return rows;
}

export function findUsernamesLike(db: Database, stems: string[]) {
  return db
    .selectFrom('users')
    .select('username')
    .where(sql<SqlBool>`rtrim(username, '0123456789') in (select unnest(${stems}::text[]))`)
    .execute();
}

export function lockAccount(db: Database, id: number) {
  return db.selectFrom('users').select('id').where('id', '=', id).forNoKeyUpdate().execute();
}

export function updateAccount(
  db: Database,
  account: AccountFields & { id: number; blocked: boolean; archived: boolean },
) {
  return db
    .updateTable('users')
    .set({
      ...rowOf(account),
      blockedAt: markedSince('blockedAt', account.blocked),
      archivedAt: markedSince('archivedAt', account.archived),
    })
    .where('id', '=', account.id)
    .execute();
}

/** Those who can sign in, oldest first. */
export function findAllSchoolsAdministrators(db: Database) {
  return db
    .selectFrom('users')
    .select(['id', 'username', 'mustChangePassword'])
    .where(sql<SqlBool>`all_schools`)
    .where('blockedAt', 'is', null)
    .where('archivedAt', 'is', null)
    .orderBy('id')
    .execute();
}

export function deleteAccount(db: Database, id: number) {
  return db.deleteFrom('users').where('id', '=', id).execute();
}
