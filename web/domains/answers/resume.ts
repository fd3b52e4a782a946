import { create } from 'zustand';

import { tasksWithKeptCopies } from './kept-copies';

export interface StuckAnswer {
  taskId: number;
  title: string;
  /** `waiting` and `dropped` are of a hand-in. */
  reason: 'waiting' | 'dropped' | 'offline' | 'nowhere';
}

/** Work that has failed to reach the server, so that every screen can say so. */
export const useStuckAnswers = create<StuckAnswer[]>(() => []);

const RETRY_MS = 10_000;

/** Sends what an earlier visit left on this device. It loads nothing when there is nothing. */
export async function resumeAnswers(): Promise<void> {
  const taskIds = tasksWithKeptCopies();
  if (taskIds.length === 0) return;
  try {
    const { reopenAnswer } = await import('./open-answers');
    await Promise.all(taskIds.map(reopenAnswer));
  } catch {
    setTimeout(resumeAnswers, RETRY_MS);
  }
}
