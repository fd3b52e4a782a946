import type { List } from '@common/contract/fields';
import { MOST_SLIPS_AT_ONCE, type Slip, type SlipsBody } from '@common/contract/users';
import { fullName } from '@common/rules/names';
import type { Context } from '@server/platform/context';

import { issueTemporaryPassword } from '../session/credentials';
import { findSlipAccounts, type UserRow } from './queries';
import { refuseUser } from './refusals';
import { mayResetPassword } from './rights';
import { getUser } from './service';

async function issueSlip(ctx: Context, account: UserRow): Promise<Slip> {
  return {
    userId: account.id,
    name: fullName(account),
    className: account.className,
    username: account.username,
    password: await issueTemporaryPassword(ctx, account.id, ctx.actor.id),
  };
}

export async function resetPassword(ctx: Context, id: number): Promise<Slip> {
  const account = await getUser(ctx, id);
  if (account.canResetPassword) return issueSlip(ctx, account);
  throw refuseUser(id === ctx.actor.id ? 'own_credentials' : 'wider_rights');
}

export async function issueFirstPasswords(ctx: Context, which: SlipsBody): Promise<List<Slip>> {
  const accounts = await findSlipAccounts(ctx.db, ctx.actor, which);
  if (accounts.length === 0) throw refuseUser('accounts_not_found');
  const unused = accounts.filter(
    (account) => account.unused && mayResetPassword(ctx.actor, account),
  );
  if (unused.length > MOST_SLIPS_AT_ONCE)
    throw refuseUser('too_many_slips', { values: { limit: MOST_SLIPS_AT_ONCE } });
  const items = [];
  // One at a time, which leaves the other hashing threads to those who are signing in.
  for (const account of unused) items.push(await issueSlip(ctx, account));
  return { items, total: items.length };
}
