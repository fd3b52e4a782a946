import { inTransaction, type Platform } from '@server/platform/context';

import * as queries from './membership-queries';

/**
 * Brings these students' tasks in line with the teaching groups that they are in now. Call it in
 * the transaction that changes a class or a subgroup; repeating it changes nothing.
 */
export async function applyMembershipChange(
  ctx: Platform,
  studentIds: readonly number[],
): Promise<void> {
  if (studentIds.length === 0) return;
  await inTransaction(ctx, async ({ db }) => {
    await queries.lockGroupsOf(db, studentIds);
    await queries.withdrawUntouched(db, studentIds);
    await queries.followSharedTasks(db, studentIds);
    await queries.giveOpenTasks(db, studentIds);
    await queries.flagMoved(db, studentIds);
  });
}
