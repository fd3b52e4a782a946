import type { Platform } from '@server/platform/context';

import { countUse, deleteAllowances, findAllowance } from './queries';
import { refuse } from './refusals';
import { verifyPassword } from './secrets';

/** So many uses in so many minutes. Counted in the database, so that every process agrees. */
export interface Allowance {
  uses: number;
  minutes: number;
}

const GUESSES: Allowance = { uses: 10, minutes: 10 };

function tooMany({ resetsAt }: { resetsAt: string }) {
  const minutes = Math.max(1, Math.ceil((Date.parse(resetsAt) - Date.now()) / 60_000));
  return refuse('too_many_attempts', { values: { minutes } });
}

export async function spendAllowance({ db }: Platform, key: string, allowance: Allowance) {
  const spent = await countUse(db, key, allowance.minutes);
  if (spent.used > allowance.uses) throw tooMany(spent);
}

const guessKey = (account: string | number, source = '') => `guess:${account}:${source}`;

export const forgetGuesses = ({ db }: Platform, userId: number) =>
  deleteAllowances(db, guessKey(userId));

/** Verifies a password. Wrong ones are limited for each account and source of guesses. */
export async function guessPassword(
  ctx: Platform,
  account: { id: string | number; passwordHash?: string | null },
  source: string,
  password: string,
): Promise<boolean> {
  const key = guessKey(account.id, source);
  async function ensureGuessesLeft() {
    const spent = await findAllowance(ctx.db, key);
    if (spent && spent.used >= GUESSES.uses) throw tooMany(spent);
  }

  await ensureGuessesLeft();
  const right = await verifyPassword(account.passwordHash, password);
  // Guesses sent together all pass the first check, so a right one is checked again.
  await (right ? ensureGuessesLeft() : spendAllowance(ctx, key, GUESSES));
  return right;
}
