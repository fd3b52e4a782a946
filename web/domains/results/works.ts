import type { Result, ResultRow } from '@common/contract/results';
import { create } from 'zustand';

import { getResult, listResults } from './calls';

const FRESH_MS = 60_000;

export const workKey = (taskId: number, userId: number) => `${taskId}:${userId}`;

/** Students' work as the server last gave it, so that the next one opens with no wait. */
export const useWorks = create<Partial<Record<string, Result>>>(() => ({}));
const requests = new Map<string, { reply: Promise<Result>; at: number; revision: number }>();

export function keepWork(taskId: number, work: Result): Result {
  const key = workKey(taskId, work.userId);
  const known = useWorks.getState()[key];
  if (known && known.revision > work.revision) return known;
  useWorks.setState({ [key]: work });
  return work;
}

export const refreshWork = async (taskId: number, userId: number) =>
  keepWork(taskId, await getResult(taskId, userId));

/** Asks the server unless it was asked a moment ago, and since the result reached `revision`. */
export function loadWork(taskId: number, userId: number, revision = 0): Promise<Result> {
  const key = workKey(taskId, userId);
  const last = requests.get(key);
  const reached = useWorks.getState()[key]?.revision ?? Infinity;
  if (last && Date.now() - last.at < FRESH_MS && Math.max(last.revision, reached) >= revision) {
    return last.reply;
  }
  const reply = refreshWork(taskId, userId);
  requests.set(key, { reply, revision, at: Date.now() });
  reply.catch(() => requests.delete(key));
  return reply;
}

/** A fresh list may follow an edit of the task, which makes every kept work doubtful. */
export async function loadResults(taskId: number) {
  requests.clear();
  const keptBefore = useWorks.getState();
  const results = await listResults(taskId);
  // A student who was taken off the task and put back has a new result, whose revisions start over.
  for (const { userId, revision } of results.items) {
    const key = workKey(taskId, userId);
    if ((keptBefore[key]?.revision ?? 0) <= revision) continue;
    requests.delete(key);
    useWorks.setState({ [key]: undefined });
  }
  return results;
}

export function latestRevision(taskId: number, { userId, revision }: ResultRow): number {
  return Math.max(revision, useWorks.getState()[workKey(taskId, userId)]?.revision ?? 0);
}
