import { PING_MINUTES } from '@common/rules/activity';
import type { Context } from '@server/platform/context';

import * as queries from './recording-queries';

/** The clock is cut into five-minute intervals and each counts once, however many tabs ping. */
export async function recordPing({ db, actor }: Context, at = new Date()): Promise<void> {
  const interval = Math.floor(at.getTime() / (PING_MINUTES * 60_000));
  await queries.countInterval(db, actor, at, interval);
}
