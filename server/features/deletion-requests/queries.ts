import type { DeletionRequest, NewDeletionRequest } from '@common/contract/deletion-requests';
import type { ListQuery } from '@common/contract/fields';
import type { Context } from '@server/platform/context';
import { matchesWords } from '@server/platform/database/fragments';
import { listStatement } from '@server/platform/database/lists';
import { type SqlContext } from '@server/platform/database/statement';
import type { Database } from '@server/platform/database/tables';
import { sql, type SqlBool } from 'kysely';

export function findAccountByLogin(db: Database, login: string) {
  return db
    .selectFrom('users')
    .select(['id', 'username', 'email', 'schoolId', 'allSchools'])
    .where((user) => user('username', '=', login).or('email', '=', login))
    .executeTakeFirst();
}

/** The administrators of every school, and of this one. */
export function findAdministratorAddresses(db: Database, schoolId: number | null) {
  return db
    .selectFrom('users')
    .select(['email', 'language'])
    .where(sql<SqlBool>`(all_schools or (school_id = ${schoolId} and 'admin' = any(roles)))`)
    .where('blockedAt', 'is', null)
    .where('archivedAt', 'is', null)
    .execute();
}

export function insertRequest(db: Database, request: NewDeletionRequest, userId: number | null) {
  return db
    .insertInto('deletionRequests')
    .values({ ...request, userId })
    .execute();
}

/** Those about accounts that the actor may erase. One that names nobody belongs to no school. */
const requestsFor = ({ db, actor }: SqlContext) =>
  db
    .selectFrom('deletionRequests as r')
    .leftJoin('users', 'users.id', 'r.userId')
    .where(
      sql<SqlBool>`(${actor.allSchools} or (school_id = ${actor.schoolId} and not all_schools))`,
    );

const account = sql<DeletionRequest['account']>`case when users.id is not null then
  json_build_object('id', users.id, 'name', rtrim(concat_ws(' ', last_name, first_name, patronymic))) end`;

export const findRequests = listStatement(
  (ctx, { q }: ListQuery) =>
    requestsFor(ctx).where((request) =>
      request('login', '^@', q.toLowerCase()).or(matchesWords('searchText', q)),
    ),
  (page) =>
    page
      .select(['r.id', 'login', 'contact', 'comment', 'r.createdAt', account.as('account')])
      .orderBy('r.id'),
);

export function findRequest(ctx: Context, id: number) {
  return requestsFor(ctx).select('userId').where('r.id', '=', id).executeTakeFirst();
}

export function deleteRequest(db: Database, id: number) {
  return db.deleteFrom('deletionRequests').where('id', '=', id).execute();
}

/** What names the person by text alone, and so does not go with their account. */
export function deleteMentions(
  db: Database,
  { username, email }: { username: string; email: string | null },
) {
  return sql`
    with mail as (delete from outbox where recipient = ${email})
    delete from deletion_requests where login in (${username}, ${email})`.execute(db);
}
