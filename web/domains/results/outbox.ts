import type { Marking, Result } from '@common/contract/results';
import { create } from 'zustand';

import { accountData, accountDataNames } from '@/store/account-data';
import { toCallError } from '@/utils/call-error';
import { createLane } from '@/utils/lane';
import { isWorthRetrying } from '@/utils/retrying';

import { markWork } from './calls';
import { keepWork, refreshWork, workKey } from './works';

const STORED_AS = 'mark:';

export type MarkChange = Omit<Marking, 'revision'>;

interface MarkTarget {
  taskId: number;
  bookId: number | null;
  userId: number;
  name: string;
  /** That of the result which the teacher was looking at. */
  revision: number;
}

type Problem =
  | { kind: 'passing' | 'refused'; message: string }
  | { kind: 'conflict'; message: string; theirs: Pick<Result, 'revision' | 'finalScore'> };

export interface UnsavedMark extends MarkTarget {
  /** Sent again unchanged until a reply comes, which is how the server knows a repeat. */
  sent?: MarkChange;
  waiting?: MarkChange;
  problem?: Problem;
}

/** Marks that the server has not confirmed. They outlive the screen, a reload and a sign-in. */
export const useOutbox = create<Partial<Record<string, UnsavedMark>>>(() => ({}));
const lanes = new Map<string, ReturnType<typeof createLane>>();

const keyOf = ({ taskId, userId }: MarkTarget) => workKey(taskId, userId);
const unsaved = (key: string) => useOutbox.getState()[key];

export const changeOf = (mark?: UnsavedMark): MarkChange => ({ ...mark?.sent, ...mark?.waiting });

function store(key: string, mark: UnsavedMark | undefined): void {
  const stored = accountData<UnsavedMark>(STORED_AS + key);
  if (mark) stored.write(mark);
  else stored.remove();
  useOutbox.setState({ [key]: mark });
}

function amend(key: string, change: (mark: UnsavedMark) => Partial<UnsavedMark>): void {
  const mark = unsaved(key);
  const next = mark && { ...mark, ...change(mark) };
  store(key, next?.sent || next?.waiting ? next : undefined);
}

/** Resolves with what needs the teacher's decision, and rejects with what may pass. */
async function deliver({ taskId, userId, revision }: MarkTarget, change: MarkChange) {
  try {
    return { saved: keepWork(taskId, await markWork(taskId, userId, { ...change, revision })) };
  } catch (thrown) {
    const error = toCallError(thrown);
    if (isWorthRetrying(error)) throw error;
    const { message } = error;
    if (error.code !== 'result_changed') return { problem: { kind: 'refused', message } as const };
    const { revision, finalScore } = await refreshWork(taskId, userId);
    return { problem: { kind: 'conflict', message, theirs: { revision, finalScore } } as const };
  }
}

async function send(key: string): Promise<void> {
  const mark = unsaved(key);
  if (!mark || (mark.problem && mark.problem.kind !== 'passing')) return;
  const sent = mark.sent ?? changeOf(mark);
  if (!mark.sent) amend(key, () => ({ sent, waiting: undefined }));
  const { saved, problem } = await deliver(mark, sent).catch((thrown: unknown) => {
    amend(key, () => ({ problem: { kind: 'passing', message: toCallError(thrown).message } }));
    throw thrown;
  });
  amend(key, (latest) => ({
    ...(saved ? { revision: saved.revision } : { waiting: changeOf(latest) }),
    sent: undefined,
    problem,
  }));
  await send(key);
}

function laneOf(key: string) {
  const lane = lanes.get(key) ?? createLane(() => send(key));
  lanes.set(key, lane);
  return lane;
}

/** `soon` waits for a pause, as between the strokes of a pen. */
export function queueMark(target: MarkTarget, change: MarkChange, when: 'now' | 'soon' = 'now') {
  const key = keyOf(target);
  const mark: UnsavedMark = unsaved(key) ?? target;
  const problem = mark.problem?.kind === 'refused' ? undefined : mark.problem;
  store(key, { ...mark, problem, waiting: { ...mark.waiting, ...change } });
  // The next work is drawn first.
  setTimeout(laneOf(key)[when]);
}

/** Sends it again; after a conflict, over what the server has now. */
export function insistOnMark(mark: UnsavedMark): Promise<void> {
  amend(keyOf(mark), ({ problem, revision }) => ({
    revision: problem?.kind === 'conflict' ? problem.theirs.revision : revision,
    problem: problem?.kind === 'passing' ? problem : undefined,
  }));
  return laneOf(keyOf(mark)).now();
}

export const discardMark = (mark: UnsavedMark) => store(keyOf(mark), undefined);

export async function flushMarks(): Promise<void> {
  const keys = Object.keys(useOutbox.getState()).filter(unsaved);
  await Promise.all(keys.map((key) => laneOf(key).now()));
}

/** Takes up what an earlier visit left unsent. Returns the way to stop watching. */
export function watchOutbox(): () => void {
  for (const name of accountDataNames(STORED_AS)) {
    const mark = accountData<UnsavedMark>(name).read();
    if (mark && !unsaved(keyOf(mark))) store(keyOf(mark), mark);
  }
  const flush = () => flushMarks();
  void flush();
  addEventListener('online', flush);
  return () => removeEventListener('online', flush);
}

/** Makes a call wait for the marks on their way, which it would otherwise make stale. */
export function afterMarks<Args extends unknown[], Reply>(act: (...args: Args) => Promise<Reply>) {
  return async (...args: Args) => {
    await flushMarks();
    return act(...args);
  };
}
