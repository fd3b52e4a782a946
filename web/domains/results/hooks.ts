import type { List } from '@common/contract/fields';
import type { Result, ResultRow } from '@common/contract/results';
import type { Task } from '@common/contract/tasks';
import { percentOf } from '@common/rules/scores';
import { useEventListener } from 'ahooks';
import { useEffect } from 'react';

import { type Fetch, useFetch } from '@/hooks/useFetch';
import { param } from '@/router/url-state';

import { changeOf, type MarkChange, queueMark, useOutbox } from './outbox';
import { loadResults, loadWork, useWorks, workKey } from './works';

export const CLASS_FILTER = { classId: param.number() };

/** The result as it will be once the server has the change. */
function foresee<Shown extends ResultRow>(result: Shown, unsent: MarkChange, task: Task): Shown {
  if (Object.keys(unsent).length === 0) return result;
  const { accept, ...change } = unsent;
  const finalScore = change.teacherScore ?? (accept ? result.autoScore : null);
  if (finalScore === null) return { ...result, ...change };
  const percent = percentOf(finalScore, task.maxScore);
  const scored = { status: 'completed', awaitsAcceptance: false, excused: false, returned: false };
  return { ...result, ...change, ...scored, finalScore, percent };
}

/** Asks again when the teacher comes back to the tab, since work keeps coming in. */
export function useResultList(taskId: number): Fetch<List<ResultRow>> {
  const list = useFetch(loadResults, [taskId]);
  useEventListener('visibilitychange', () => !document.hidden && list.reload(), {
    target: document,
  });
  return list;
}

/** The rows with every mark made since they were fetched, saved or not. */
export function useCurrentRows(task: Task, fetched: ResultRow[]): ResultRow[] {
  const [works, outbox] = [useWorks(), useOutbox()];
  return fetched.map((row) => {
    const key = workKey(task.id, row.userId);
    const work = works[key];
    return foresee(work && work.revision > row.revision ? work : row, changeOf(outbox[key]), task);
  });
}

export function useWork(task: Task, { userId, revision }: ResultRow): Fetch<Result> {
  const key = workKey(task.id, userId);
  const work = useWorks((works) => works[key]);
  const request = useFetch(loadWork, [task.id, userId, revision], { enabled: !work });
  // Kept work is shown at once, and stays if it cannot be refreshed.
  useEffect(
    () => void loadWork(task.id, userId, revision).catch(() => {}),
    [task.id, userId, revision],
  );
  const unsent = changeOf(useOutbox((outbox) => outbox[key]));
  if (!work) return request;
  return { ...request, status: 'ready', error: undefined, data: foresee(work, unsent, task) };
}

/** Shows the change at once, and keeps sending it until the server has it. */
export function mark(task: Task, seen: ResultRow, change: MarkChange, when?: 'now' | 'soon'): void {
  const { userId, name, revision } = seen;
  queueMark({ taskId: task.id, bookId: task.bookId, userId, name, revision }, change, when);
}
