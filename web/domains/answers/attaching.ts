import { extensionOf, kindOfExtension } from '@common/rules/files';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { useLanguage, useMe } from '@/store/session';

import { findProblem } from '../files/checks';
import type { AnswerKeeper } from './saving/keeper';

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

/** A player that has just been removed may still be reading its file. */
const LAST_READ_MS = 10_000;

/** The address of an attached file on this device, which spares fetching it back from the server. */
export function useLocalAddress(keeper: AnswerKeeper, key: string | undefined): string | undefined {
  const [address, setAddress] = useState<string>();
  useEffect(() => {
    if (!key) return;
    const made = keeper.fileOf(key).then((file) => file && URL.createObjectURL(file));
    void made.then(setAddress);
    const revoke = () => void made.then((url) => url && URL.revokeObjectURL(url));
    return () => void setTimeout(revoke, LAST_READ_MS);
  }, [keeper, key]);
  return address;
}
