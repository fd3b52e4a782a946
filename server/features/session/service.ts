import type { Me, SignInBody } from '@common/contract/session';
import type { Language } from '@common/rules/language';
import { ROLE_NAMES, ROLES } from '@common/rules/roles';
import { DEFAULT_TIME_ZONE } from '@common/rules/school-year';
import { type Context, hasRole, type Platform } from '@server/platform/context';

import { guessPassword } from './allowances';
import * as queries from './queries';
import { refuse } from './refusals';
import { fingerprint, newSecret } from './secrets';

const COOKIE_IDLE_SECONDS = 15 * 60;
// A write on every call would cost more than the call.
const TOUCH_AFTER_SECONDS = 60;

export async function startSession({ db }: Platform, userId: number, remembered: boolean) {
  const token = newSecret();
  await queries.insertSession(db, userId, fingerprint(token), remembered);
  return token;
}

const asStored = (login: string) => login.normalize('NFC').toLowerCase();

export function findAccountByLogin({ db }: Platform, login: string) {
  return queries.findAccount(db, login.includes('@') ? 'email' : 'username', asStored(login));
}

/** A device that has signed in before has its own guesses, so strangers cannot lock it out. */
export async function signIn(ctx: Platform, body: SignInBody, device: string): Promise<string> {
  const account = await findAccountByLogin(ctx, body.login);
  const deviceHash = fingerprint(device);
  const known = account && (await queries.findKnownDevice(ctx.db, account.id, deviceHash));
  const source = known ? deviceHash : 'new-device';
  const right = await guessPassword(
    ctx,
    account ?? { id: fingerprint(asStored(body.login)) },
    source,
    body.password,
  );
  if (!account || !right) throw refuse('wrong_credentials');
  if (account.blockedAt) throw refuse('account_blocked');

  const token = newSecret();
  const recorded = await queries.recordSignIn(ctx.db, {
    userId: account.id,
    provenHash: account.passwordHash,
    deviceHash,
    tokenHash: fingerprint(token),
    remembered: body.remember,
  });
  if (!recorded) throw refuse('wrong_credentials');
  return token;
}

export function signOut({ db }: Platform, token: string) {
  return queries.deleteSession(db, fingerprint(token));
}

/** Ends every token and recovery link of the user. */
export async function signOutEverywhere(ctx: Platform, userId: number): Promise<void> {
  await queries.deleteSessionsOf(ctx.db, userId);
  await voidRecoveryLinks(ctx, userId);
}

export async function voidRecoveryLinks({ db }: Platform, userId: number): Promise<void> {
  await queries.deleteRecoveryLinksOf(db, userId);
}

/** The live session of a token. Reading a file with the cookie does not keep it alive. */
export async function resumeSession({ db }: Platform, token: string, sentIn: 'header' | 'cookie') {
  const tokenHash = fingerprint(token);
  const [session] = await queries.findSession(db, tokenHash);
  if (!session) return undefined;
  const { remembered, idleSeconds, mustChangePassword, ...actor } = session;
  if (sentIn === 'cookie' && !remembered && idleSeconds > COOKIE_IDLE_SECONDS) return undefined;
  if (sentIn === 'header' && idleSeconds > TOUCH_AFTER_SECONDS) {
    await queries.touchSession(db, tokenHash);
  }
  return { actor, mustChangePassword };
}

export async function getMe({ db, actor, language, settings }: Context): Promise<Me> {
  const { schoolName, timeZone, ...profile } = await queries.findProfile(db, actor.id);
  return {
    ...profile,
    id: actor.id,
    roles: ROLES.filter((id) => hasRole(actor, id)).map((id) => ({
      id,
      name: ROLE_NAMES[id][language],
    })),
    allSchools: actor.allSchools,
    school: actor.schoolId && schoolName ? { id: actor.schoolId, name: schoolName } : null,
    timeZone: timeZone ?? DEFAULT_TIME_ZONE,
    limits: settings.limits,
  };
}

export function keepLanguage({ db, actor }: Context, language: Language) {
  return queries.updateAccount(db, actor.id, { language });
}
