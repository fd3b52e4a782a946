import type { NewUser } from '@common/contract/users';
import { usernameMaker, usernameStem } from '@common/rules/usernames';
import { type Context, inTransaction, type Platform } from '@server/platform/context';
import { brokenUniqueKey } from '@server/platform/database/fragments';
import { takeTurn } from '@server/platform/database/turns';
import { merged } from '@server/platform/merged';

import { placeStudents } from '../groups/membership';
import { managedClass } from '../schools/classes';
import { refuseSchool } from '../schools/refusals';
import { lockSchool } from '../schools/service';
import { refuseTakenEmail } from '../session/credentials';
import { generatePassword, hashPassword } from '../session/secrets';
import * as queries from './account-queries';
import { refuseUser } from './refusals';
import { ensureMayGrant } from './rights';
import { getUser } from './service';

type NewAccount = Omit<queries.AccountFields, 'username'> & { username?: string | null };

/** Nobody can sign in to such an account until a password is issued for it. */
const NO_PASSWORD = { passwordHash: null, mustChangePassword: true };

export function refuseTakenLogin(error: unknown): never {
  if (brokenUniqueKey(error) !== 'users_username_key') refuseTakenEmail(error);
  throw refuseUser('username_taken', { field: 'username' });
}

/** Adds any number in one statement, making up the missing usernames. The caller checks rights. */
export async function addAccounts<Account extends NewAccount>(
  { db }: Platform,
  accounts: Account[],
  credentials: queries.Credentials = NO_PASSWORD,
) {
  await takeTurn(db, 'usernames');
  const similar = await queries.findUsernamesLike(db, accounts.map(usernameStem));
  const taken = [...similar, ...accounts].flatMap(({ username }) => username ?? []);
  const makeUsername = usernameMaker(new Set(taken));
  const named = accounts.map((account) =>
    merged(account, { username: account.username || makeUsername(account) }),
  );
  const byUsername = new Map(named.map((account) => [account.username, account]));
  const rows = await queries.insertAccounts(db, named, credentials).catch(refuseTakenLogin);
  return rows.flatMap(({ id, username }) => {
    const account = byUsername.get(username);
    return account ? merged(account, { id }) : [];
  });
}

export async function addAccount(
  ctx: Platform,
  account: NewAccount,
  credentials?: queries.Credentials,
) {
  const [added] = await addAccounts(ctx, [account], credentials);
  if (!added) throw new Error('The account was not added');
  return added.id;
}

export async function ensureMayJoin(
  ctx: Context,
  account: NewAccount & { archived?: boolean },
  classId: number,
) {
  const { schoolId } = await managedClass(ctx, classId);
  if (account.roles.includes('student') && account.schoolId === schoolId && !account.archived)
    return;
  throw refuseUser('class_needs_student', { field: 'classId' });
}

async function likelySchoolId(ctx: Context, { schoolId, classId }: NewUser) {
  if (schoolId !== undefined) return schoolId;
  return classId ? (await managedClass(ctx, classId)).schoolId : ctx.actor.schoolId;
}

/** Creates an account whose password is already hashed, and answers its id. */
export function enrolUser(ctx: Context, user: NewUser, credentials: queries.Credentials) {
  return inTransaction(ctx, async (ctx) => {
    const { patronymic = '', email = null, allSchools = false, classId } = user;
    const schoolId = await likelySchoolId(ctx, user);
    const account = { ...user, patronymic, email, allSchools, schoolId };
    ensureMayGrant(ctx.actor, account);
    if (schoolId) await lockSchool(ctx, schoolId);
    else if (!allSchools) throw refuseSchool('school_required', { field: 'schoolId' });
    if (classId) await ensureMayJoin(ctx, account, classId);

    const userId = await addAccount(ctx, account, credentials);
    if (classId) await placeStudents(ctx, [{ userId, classId }]);
    return userId;
  });
}

export async function createUser(
  ctx: Context,
  { password = generatePassword(), ...user }: NewUser,
) {
  const passwordHash = await hashPassword(password);
  const id = await enrolUser(ctx, user, { passwordHash, mustChangePassword: true });
  return { ...(await getUser(ctx, id)), password };
}

/**
 * The first administrator, made on the first call, for as long as no administrator of all schools
 * has a password of their own; after that, nothing.
 */
export function findUnclaimedAdministrator(platform: Platform) {
  return inTransaction(platform, async (ctx) => {
    await takeTurn(ctx.db, 'administrators');
    const present = await queries.findAllSchoolsAdministrators(ctx.db);
    if (present.some(({ mustChangePassword }) => !mustChangePassword)) return undefined;
    if (present[0]) return { id: present[0].id, username: present[0].username };
    const username = 'admin';
    const name = { lastName: 'Главный', firstName: 'Администратор', patronymic: '' };
    const account: NewAccount = {
      ...name,
      username,
      email: null,
      schoolId: null,
      roles: ['admin'],
      allSchools: true,
    };
    return { id: await addAccount(ctx, account), username };
  });
}
