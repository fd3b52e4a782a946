import { leaveSession } from '@/store/tab-token';

import { endToken } from './calls';

const LONGEST_WAIT_MS = 5000;
const lastJobs = new Set<() => unknown>();

/** Runs `job` while the token still works. Returns the way to withdraw it. */
export function beforeExit(job: () => unknown): () => void {
  lastJobs.add(job);
  return () => void lastJobs.delete(job);
}

/** Leaves even with no connection: the next user of the device must not find it signed in. */
export async function exit(): Promise<void> {
  await Promise.race([
    Promise.allSettled([...lastJobs].map(async (job) => job())),
    new Promise((resolve) => setTimeout(resolve, LONGEST_WAIT_MS)),
  ]);
  await Promise.allSettled([endToken()]);
  leaveSession({ comeBack: false });
}
