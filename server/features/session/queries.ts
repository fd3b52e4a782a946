import type { Named } from '@common/contract/fields';
import { type Blank, plainStatement } from '@server/platform/database/statement';
import type { Database, Tables } from '@server/platform/database/tables';
import { sql, type SqlBool, type Updateable } from 'kysely';

import { classIdsOf } from '../groups/scope';

const now = sql<string>`now()`;

const sessionIsLive = sql<SqlBool>`sessions.last_used_at > now() -
  case when sessions.remembered then interval '7 days' else interval '12 hours' end`;

export const findSession = plainStatement((db, tokenHash: Blank<string>) =>
  db
    .selectFrom('sessions')
    .innerJoin('users', 'users.id', 'sessions.userId')
    .select(['id', 'schoolId', 'roles', 'allSchools', 'mustChangePassword', 'remembered'])
    .select(sql<number>`date_part('epoch', now() - last_used_at)`.as('idleSeconds'))
    .where('tokenHash', '=', tokenHash)
    .where(sessionIsLive)
    .where('blockedAt', 'is', null)
    .where('archivedAt', 'is', null),
);

export function touchSession(db: Database, tokenHash: string) {
  return db
    .updateTable('sessions')
    .set({ lastUsedAt: now })
    .where('tokenHash', '=', tokenHash)
    .execute();
}

export function insertSession(
  db: Database,
  userId: number,
  tokenHash: string,
  remembered: boolean,
) {
  return db.insertInto('sessions').values({ userId, tokenHash, remembered }).execute();
}

export function deleteSession(db: Database, tokenHash: string) {
  return db
    .deleteFrom('sessions')
    .where('tokenHash', '=', tokenHash)
    .returning('remembered')
    .executeTakeFirst();
}

export function deleteSessionsOf(db: Database, userId: number) {
  return db.deleteFrom('sessions').where('userId', '=', userId).execute();
}

const accounts = (db: Database) =>
  db
    .selectFrom('users')
    .select(['id', 'username', 'firstName', 'passwordHash', 'blockedAt'])
    .where('archivedAt', 'is', null);

export function findAccount(
  db: Database,
  column: 'id' | 'email' | 'username',
  value: string | number,
) {
  return accounts(db).where(column, '=', value).executeTakeFirst();
}

/** With `provenHash`, changes nothing if the password was replaced while it was being verified. */
export async function updateAccount(
  db: Database,
  userId: number,
  change: Updateable<Tables['users']>,
  provenHash?: string | null,
): Promise<boolean> {
  const update = db.updateTable('users').set(change).where('id', '=', userId);
  const guarded = provenHash ? update.where('passwordHash', '=', provenHash) : update;
  return (await guarded.executeTakeFirstOrThrow()).numUpdatedRows > 0;
}

export function findProfile(db: Database, userId: number) {
  const classes = sql<Named[]>`(
    select coalesce(json_agg(json_build_object('id', id, 'name', name) order by sort_key), '[]')
    from classes
    where archived_at is null and id in ${classIdsOf(sql`users.id`)})`;
  return db
    .selectFrom('users')
    .leftJoin('schools', 'schools.id', 'users.schoolId')
    .select(['firstName as name', 'lastName as surname', 'patronymic', 'username', 'email'])
    .select(['language', 'mustChangePassword', 'schools.name as schoolName', 'timeZone'])
    .select(classes.as('classes'))
    .where('users.id', '=', userId)
    .executeTakeFirstOrThrow();
}

export function findKnownDevice(db: Database, userId: number, deviceHash: string) {
  return db
    .selectFrom('knownDevices')
    .select('deviceHash')
    .where('userId', '=', userId)
    .where('deviceHash', '=', deviceHash)
    .executeTakeFirst();
}

interface SignIn {
  userId: number;
  provenHash: string | null;
  deviceHash: string;
  tokenHash: string;
  remembered: boolean;
}

/** Does nothing, and says so, if the password was replaced while it was being verified. */
export async function recordSignIn(db: Database, signIn: SignIn): Promise<boolean> {
  const { rows } = await sql`
    with account as (
      update users set last_sign_in_at = now()
      where id = ${signIn.userId} and password_hash = ${signIn.provenHash} returning id),
    device as (
      insert into known_devices (user_id, device_hash) select id, ${signIn.deviceHash} from account
      on conflict (user_id, device_hash) do update set last_sign_in_at = now())
    insert into sessions (user_id, token_hash, remembered)
    select id, ${signIn.tokenHash}, ${signIn.remembered} from account
    returning user_id`.execute(db);
  return rows.length > 0;
}

export function insertRecoveryLink(db: Database, userId: number, tokenHash: string) {
  const expiresAt = sql<string>`now() + interval '1 hour'`;
  return db.insertInto('recoveryLinks').values({ userId, tokenHash, expiresAt }).execute();
}

export function takeRecoveryLink(db: Database, tokenHash: string) {
  return db
    .deleteFrom('recoveryLinks')
    .where('tokenHash', '=', tokenHash)
    .where('expiresAt', '>', now)
    .returning('userId')
    .executeTakeFirst();
}

export function deleteRecoveryLinksOf(db: Database, userId: number) {
  return db.deleteFrom('recoveryLinks').where('userId', '=', userId).execute();
}

export function recordPasswordReset(db: Database, userId: number, resetBy: number | null) {
  return db.insertInto('passwordResets').values({ userId, resetBy }).execute();
}

export function findAllowance(db: Database, key: string) {
  return db
    .selectFrom('allowances')
    .selectAll()
    .where('key', '=', key)
    .where('resetsAt', '>', now)
    .executeTakeFirst();
}

export function countUse(db: Database, key: string, minutes: number) {
  const running = sql`allowances.resets_at > now()`;
  return db
    .insertInto('allowances')
    .values({ key, used: 1, resetsAt: sql`now() + make_interval(mins => ${minutes})` })
    .onConflict((same) =>
      same.column('key').doUpdateSet({
        used: sql`case when ${running} then allowances.used + 1 else 1 end`,
        resetsAt: sql`case when ${running} then allowances.resets_at else excluded.resets_at end`,
      }),
    )
    .returningAll()
    .executeTakeFirstOrThrow();
}

export function deleteAllowances(db: Database, keyPrefix: string) {
  return db.deleteFrom('allowances').where('key', '^@', keyPrefix).execute();
}

export async function deleteExpired(db: Database): Promise<void> {
  const aYearAgo = sql<string>`now() - interval '1 year'`;
  await db
    .deleteFrom('sessions')
    .where((row) => row.not(row.parens(sessionIsLive)))
    .execute();
  await db.deleteFrom('recoveryLinks').where('expiresAt', '<', now).execute();
  await db.deleteFrom('allowances').where('resetsAt', '<', now).execute();
  await db.deleteFrom('knownDevices').where('lastSignInAt', '<', aYearAgo).execute();
}
