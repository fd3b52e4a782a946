import { t } from 'i18next';

import { isLeavingSession } from '@/store/tab-token';
import { toast } from '@/store/toasts';
import { toCallError } from '@/utils/call-error';
import { isWorthRetrying } from '@/utils/retrying';

import { beforeExit } from '../session/exit';
import { announceArrival } from './arrivals';
import { getMyTask } from './calls';
import { deviceFor } from './device';
import { finishRecording, useRecording } from './recording';
import { type StuckAnswer, useStuckAnswers } from './resume';
import { AnswerKeeper } from './saving/keeper';
import { type AnswerState, isHandInStuck, isSettled, whereabouts } from './saving/state';
import { serverFor } from './server';

/** Keepers outlive their screens: a hand-in made offline goes from wherever the student is by then. */
const keepers = new Map<number, AnswerKeeper>();
const onScreen = new Set<AnswerKeeper>();
const unsettled = () => [...keepers.values()].filter(({ state }) => !isSettled(state.copy));

function whyStuck(state: AnswerState): StuckAnswer['reason'] | undefined {
  const place = whereabouts(state);
  if (place === 'nowhere') return 'nowhere';
  if (state.handInDropped) return 'dropped';
  if (isHandInStuck(state)) return 'waiting';
  return place === 'offline' || place === 'held' ? 'offline' : undefined;
}

function listStuckAnswers(): void {
  const stuck = [...keepers].flatMap(([taskId, keeper]) => {
    const reason = !onScreen.has(keeper) && whyStuck(keeper.state);
    return reason ? [{ taskId, title: keeper.state.task.title, reason }] : [];
  });
  if (stuck.length + useStuckAnswers.getState().length > 0) useStuckAnswers.setState(stuck, true);
}

async function createKeeper(taskId: number): Promise<AnswerKeeper> {
  const task = await getMyTask(taskId);
  const madeMeanwhile = keepers.get(taskId);
  if (madeMeanwhile) return madeMeanwhile;

  const keeper = new AnswerKeeper(task, serverFor(taskId), deviceFor(taskId));
  keepers.set(taskId, keeper);
  keeper.store.subscribe(({ task: { title, result }, handInDropped }, before) => {
    listStuckAnswers();
    const hasArrived = before.copy.handingIn && result.handedInAt && !handInDropped;
    if (hasArrived && !onScreen.has(keeper)) {
      toast.success(t('elsewhere.handedIn', { ns: 'answer', title }));
      announceArrival();
    }
  });
  listStuckAnswers();
  return keeper;
}

/** An answer that was open before shows at once, with or without a connection, and then catches up. */
export async function openAnswer(taskId: number): Promise<AnswerKeeper> {
  const known = keepers.get(taskId);
  void known?.refresh();
  return known ?? createKeeper(taskId);
}

/** Rejects only when a later try may succeed. The draft of a withdrawn task stays on the device. */
export async function reopenAnswer(taskId: number): Promise<void> {
  try {
    if (!keepers.has(taskId)) await createKeeper(taskId);
  } catch (error) {
    if (isWorthRetrying(toCallError(error))) throw error;
  }
}

/** An answer's own screen speaks for it until the returned function is called. */
export function putOnScreen(keeper: AnswerKeeper): () => void {
  onScreen.add(keeper);
  listStuckAnswers();
  return () => {
    onScreen.delete(keeper);
    listStuckAnswers();
    void finishRecording().then(() => keeper.flush());
  };
}

const flushAll = () => Promise.all(unsettled().map((keeper) => keeper.flush()));

function doubtAboutExit() {
  if (unsettled().length === 0) return undefined;
  return {
    title: t('exit.title', { ns: 'answer' }),
    message: t('exit.message', { ns: 'answer' }),
    confirmLabel: t('exit.anyway', { ns: 'answer' }),
  };
}

beforeExit(() => finishRecording().then(flushAll), doubtAboutExit);
addEventListener('online', flushAll);
document.addEventListener('visibilitychange', () => {
  if (!document.hidden) for (const keeper of onScreen) void keeper.refresh();
  void flushAll();
});
addEventListener('beforeunload', (event) => {
  const isAtRisk = useRecording.getState() || unsettled().some(({ state }) => !state.onDevice);
  if (isAtRisk && !isLeavingSession()) event.preventDefault();
});
