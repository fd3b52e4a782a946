import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { useStore } from 'zustand';

import { useAction } from '@/hooks/useAction';
import { useFetch } from '@/hooks/useFetch';
import { useFormat } from '@/hooks/useFormat';
import { toast } from '@/store/toasts';

import { takeAnswerBack, tickOff } from './calls';
import { openAnswer, putOnScreen } from './open-answers';
import type { AnswerKeeper } from './saving/keeper';
import type { AnswerState } from './saving/state';

/** What a screen shows, and the keeper through which it changes anything. */
export type OpenAnswer = AnswerState & { keeper: AnswerKeeper };

export const useKeeper = (taskId: number) => useFetch(openAnswer, [taskId]);

export function useOpenAnswer(keeper: AnswerKeeper): OpenAnswer {
  useEffect(() => putOnScreen(keeper), [keeper]);
  return { ...useStore(keeper.store), keeper };
}

/** Any save starts a task, so opening its pages makes an empty one. */
export function useStarted(keeper: AnswerKeeper): void {
  useEffect(() => {
    if (keeper.state.task.result.status === 'not_started') keeper.edit({});
  }, [keeper]);
}

export function useTakeBack({ keeper, task }: OpenAnswer) {
  const { t } = useTranslation('answer');
  return useAction(() => takeAnswerBack(task.id, task.result.answer.revision), {
    done: t('receipt.takenBack'),
    onDone: (result) => {
      keeper.receiveResult(result);
      void keeper.flush();
    },
    onError: ({ message }) => {
      toast.error(message);
      void keeper.refresh();
    },
  });
}

export const useTickOff = ({ keeper, task }: OpenAnswer) =>
  useAction((done: boolean) => tickOff(task.id, done), {
    onDone: (result) => keeper.receiveResult(result),
  });

/** Words the share of its points that an interactive book reported. */
export function useBookScoreText(share: number | null): string | undefined {
  const { t } = useTranslation('answer');
  const format = useFormat();
  return share === null ? undefined : t('book.score', { percent: format.share(share) });
}
