import type { UserChange } from '@common/contract/users';
import { type Actor, type Context, inTransaction } from '@server/platform/context';
import { takeTurn } from '@server/platform/database/turns';

import { placeStudents, stopTeaching } from '../groups/membership';
import { refuseSchool } from '../schools/refusals';
import { lockSchool, takeSchoolTurn } from '../schools/service';
import { signOutEverywhere, voidRecoveryLinks } from '../session/service';
import * as queries from './account-queries';
import { ensureMayJoin, refuseTakenLogin } from './accounts';
import { refuseUser } from './refusals';
import { ensureMayGrant } from './rights';
import { type Account, getUser } from './service';

/** Schools first, and in one order, so that two changes never wait for each other. */
async function lockEditable(ctx: Context, id: number, nextSchoolId?: number | null) {
  const schoolIds = [(await getUser(ctx, id)).schoolId, nextSchoolId].flatMap((one) => one ?? []);
  for (const schoolId of schoolIds.sort()) await takeSchoolTurn(ctx, schoolId);
  await queries.lockAccount(ctx.db, id);
  const account = await getUser(ctx, id);
  if (!account.canEdit) throw refuseUser('wider_rights');
  return account;
}

/** Called after the write: of two who remove each other, the second sees what the first did. */
async function ensureAdministratorRemains({ db }: Context): Promise<void> {
  await takeTurn(db, 'administrators');
  const remaining = await queries.findAllSchoolsAdministrators(db);
  if (remaining.length === 0) throw refuseUser('last_administrator');
}

/** What is not sent stays, unless it cannot outlive the change. */
function applyChange(before: Account, change: UserChange): Account {
  const after = { ...before, ...change };
  const staysInClass =
    after.roles.includes('student') && after.schoolId === before.schoolId && !after.archived;
  if (change.classId === undefined && !staysInClass) after.classId = null;
  if (change.allSchools === undefined && !after.roles.includes('admin')) after.allSchools = false;
  return after;
}

function ensureSafeForOneself(actor: Actor, before: Account, after: Account): void {
  if (actor.id !== before.id) return;
  // The profile asks for the password first: an address is a way to take over the account.
  if (after.email !== before.email) throw refuseUser('own_credentials', { field: 'email' });
  if (after.blocked || after.archived) throw refuseUser('own_account');
}

async function ensureHasPlace(ctx: Context, before: Account, after: Account): Promise<void> {
  const arrives = after.schoolId !== before.schoolId || (before.archived && !after.archived);
  if (after.schoolId && arrives) await lockSchool(ctx, after.schoolId);
  if (!after.schoolId && !after.allSchools)
    throw refuseSchool('school_required', { field: 'schoolId' });
  if (after.classId) await ensureMayJoin(ctx, after, after.classId);
}

export function changeUser(ctx: Context, id: number, change: UserChange) {
  return inTransaction(ctx, async (ctx) => {
    const before = await lockEditable(ctx, id, change.schoolId);
    const after = applyChange(before, change);
    ensureMayGrant(ctx.actor, after);
    ensureSafeForOneself(ctx.actor, before, after);
    await ensureHasPlace(ctx, before, after);

    await queries.updateAccount(ctx.db, after).catch(refuseTakenLogin);
    if (before.allSchools) await ensureAdministratorRemains(ctx);
    if (after.classId !== before.classId)
      await placeStudents(ctx, [{ userId: id, classId: after.classId }]);
    if (!after.roles.includes('teacher') || after.schoolId !== before.schoolId)
      await stopTeaching(ctx, id);
    if (after.blocked || after.archived) await signOutEverywhere(ctx, id);
    else if (after.email !== before.email) await voidRecoveryLinks(ctx, id);
    return getUser(ctx, id);
  });
}

/** Erases the account and all that is its own, and answers who it was. Needs a transaction. */
export async function eraseUser(ctx: Context, id: number): Promise<Account> {
  const account = await lockEditable(ctx, id);
  if (id === ctx.actor.id) throw refuseUser('own_account');
  await queries.deleteAccount(ctx.db, id);
  if (account.allSchools) await ensureAdministratorRemains(ctx);
  return account;
}
