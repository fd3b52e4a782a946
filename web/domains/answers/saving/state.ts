import type { MyTask } from '@common/contract/answers';

import type { CallError } from '@/utils/call-error';
import { isWorthRetrying } from '@/utils/retrying';

import { awaitsUpload } from './draft';
import { hasUnsentWork, isInConflict, type WorkingCopy } from './working-copy';

export interface AnswerState {
  /** The latest that is known from the server. */
  task: MyTask;
  copy: WorkingCopy;
  /** Whether all that the server lacks would outlive this page. */
  onDevice: boolean;
  /** Why the last save or hand-in failed. */
  trouble: CallError | null;
  /** The file on its way; `share` is `null` while it waits for another try. */
  upload: { key: string; share: number | null } | null;
  /** A hand-in was called off, and not by the student. */
  handInDropped: boolean;
}

export const isLocked = ({ result }: MyTask) => result.handedInAt !== null || result.closed;

export const isEditable = ({ task, copy }: AnswerState) => !isLocked(task) && !copy.handingIn;

export const needsChoice = ({ task, copy }: AnswerState) =>
  !isLocked(task) && isInConflict(copy, task.result.answer);

export const isSettled = (copy: WorkingCopy) => !hasUnsentWork(copy) && !copy.handingIn;

/**
 * Where the work is:
 * - `server`: all of it is there;
 * - `sending`: on the device, and on its way;
 * - `offline`: on the device, and sending has failed for now;
 * - `held`: on the device, where it stays until the student acts;
 * - `nowhere`: only in this page.
 */
type Whereabouts = 'server' | 'sending' | 'offline' | 'held' | 'nowhere';

export function whereabouts(state: AnswerState): Whereabouts {
  const { task, copy, trouble, upload } = state;
  if (!hasUnsentWork(copy)) return 'server';
  if (!state.onDevice) return 'nowhere';
  const hasMoreToSend = !copy.saved || copy.draft.attachments.some(awaitsUpload);
  if (!hasMoreToSend || isLocked(task) || needsChoice(state)) return 'held';
  if (trouble) return isWorthRetrying(trouble) ? 'offline' : 'held';
  return upload?.share === null ? 'offline' : 'sending';
}

export const isHandInStuck = ({ copy, trouble, upload }: AnswerState) =>
  copy.handingIn && (trouble !== null || upload?.share === null);
