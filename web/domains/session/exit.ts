import { confirm, type Question } from '@/store/confirm';
import { leaveSession } from '@/store/tab-token';

import { endToken } from './calls';

/** What to ask before leaving, if the job left something undone. */
type Doubt = () => Question | undefined;

const LONGEST_WAIT_MS = 5000;
const lastJobs = new Map<() => unknown, Doubt | undefined>();

/** Runs `job` while the token still works. Returns the way to withdraw it. */
export function beforeExit(job: () => unknown, doubt?: Doubt): () => void {
  lastJobs.set(job, doubt);
  return () => void lastJobs.delete(job);
}

/** Leaves even with no connection: the next user of the device must not find it signed in. */
export async function exit(): Promise<void> {
  await Promise.race([
    Promise.allSettled([...lastJobs.keys()].map(async (job) => job())),
    new Promise((resolve) => setTimeout(resolve, LONGEST_WAIT_MS)),
  ]);
  for (const doubt of lastJobs.values()) {
    const question = doubt?.();
    if (question && !(await confirm(question))) return;
  }
  await Promise.allSettled([endToken()]);
  leaveSession({ comeBack: false });
}
