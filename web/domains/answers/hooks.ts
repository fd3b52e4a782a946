import { extensionOf, kindOfExtension } from '@common/rules/files';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useStore } from 'zustand';

import { useAction } from '@/hooks/useAction';
import { useFetch } from '@/hooks/useFetch';
import { useFormat } from '@/hooks/useFormat';
import { useLanguage, useMe } from '@/store/session';
import { toast } from '@/store/toasts';

import { findProblem } from '../files/checks';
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
  return share === null
    ? undefined
    : t('book.score', { percent: format.percent(Math.round(share * 100)) });
}

/** Attaches the files that the server would take, and says what is wrong with the others. */
export function useAttaching(keeper: AnswerKeeper) {
  const { t } = useTranslation('files');
  const { limits } = useMe();
  const language = useLanguage();
  const [problems, setProblems] = useState<string[]>([]);

  async function attach(files: File[]): Promise<void> {
    const found = new Set<string>();
    for (const file of files) {
      const problem = await findProblem('attachment', file, limits, language);
      const isFull = keeper.state.copy.draft.attachments.length >= limits.attachments;
      const kind = file.type.startsWith('image/')
        ? 'image'
        : kindOfExtension(extensionOf(file.name));
      if (problem) found.add(`${file.name}: ${problem}`);
      else if (isFull) found.add(t('tooMany', { count: limits.attachments }));
      else void keeper.attach(file, kind ?? 'document');
    }
    setProblems([...found]);
  }

  return { attach, problems };
}

/** The address of an attached file on this device, which spares fetching it back from the server. */
export function useLocalAddress(keeper: AnswerKeeper, key: string | undefined): string | undefined {
  const [address, setAddress] = useState<string>();
  useEffect(() => {
    if (!key) return;
    const made = keeper.fileOf(key).then((file) => file && URL.createObjectURL(file));
    void made.then(setAddress);
    return () => void made.then((url) => url && URL.revokeObjectURL(url));
  }, [keeper, key]);
  return address;
}
