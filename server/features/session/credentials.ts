import { type Context, inTransaction, type Platform } from '@server/platform/context';
import { brokenUniqueKey } from '@server/platform/database/fragments';

import { forgetGuesses, guessPassword } from './allowances';
import { findAccount, recordPasswordReset, updateAccount } from './queries';
import { refuse } from './refusals';
import { generatePassword, hashPassword } from './secrets';
import { signOut, signOutEverywhere, startSession, voidRecoveryLinks } from './service';

export async function replacePassword(
  ctx: Platform,
  userId: number,
  password: { passwordHash: string; mustChangePassword: boolean },
): Promise<void> {
  await updateAccount(ctx.db, userId, password);
  await signOutEverywhere(ctx, userId);
  await forgetGuesses(ctx, userId);
}

/**
 * Gives the user a password that they must change at first sign-in, and records who did.
 * The caller checks the right to, and must not hold a transaction.
 */
export async function issueTemporaryPassword(
  ctx: Platform,
  userId: number,
  issuedBy: number | null,
  password = generatePassword(),
): Promise<string> {
  const passwordHash = await hashPassword(password);
  await inTransaction(ctx, async (ctx) => {
    await replacePassword(ctx, userId, { passwordHash, mustChangePassword: true });
    await recordPasswordReset(ctx.db, userId, issuedBy);
  });
  return password;
}

const wrongPassword = () => refuse('wrong_password', { field: 'currentPassword' });

async function proveOwnPassword(ctx: Context, password: string): Promise<void> {
  const account = await findAccount(ctx.db, 'id', ctx.actor.id);
  if (!account || !(await guessPassword(ctx, account, 'signed-in', password)))
    throw wrongPassword();
}

/** Answers a new token in place of `token`, which ends with all the others. */
export async function changeOwnPassword(
  ctx: Context,
  token: string,
  { currentPassword, password }: { currentPassword: string; password: string },
): Promise<string> {
  await proveOwnPassword(ctx, currentPassword);
  if (password === currentPassword) throw refuse('same_password', { field: 'password' });
  const passwordHash = await hashPassword(password);
  return inTransaction(ctx, async (ctx) => {
    const ended = await signOut(ctx, token);
    // A reset ended the token meanwhile, and the password that was proved is no longer the one.
    if (!ended) throw wrongPassword();
    await replacePassword(ctx, ctx.actor.id, { passwordHash, mustChangePassword: false });
    return startSession(ctx, ctx.actor.id, ended.remembered);
  });
}

/** For `.catch` on a write of an address: the unique key settles a race between two takers. */
export function refuseTakenEmail(error: unknown): never {
  if (brokenUniqueKey(error) === 'users_email_key') throw refuse('email_taken', { field: 'email' });
  throw error;
}

export async function changeOwnEmail(
  ctx: Context,
  { currentPassword, email }: { currentPassword: string; email: string | null },
): Promise<void> {
  await proveOwnPassword(ctx, currentPassword);
  await inTransaction(ctx, async (ctx) => {
    await updateAccount(ctx.db, ctx.actor.id, { email });
    await voidRecoveryLinks(ctx, ctx.actor.id);
  }).catch(refuseTakenEmail);
}
