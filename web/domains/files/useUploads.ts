import type { UploadedFile } from '@common/contract/files';
import type { FilePurpose } from '@common/rules/files';
import { useLatest, useUnmount } from 'ahooks';
import { nanoid } from 'nanoid';
import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { useLanguage, useMe } from '@/store/session';
import { toast } from '@/store/toasts';
import { CallError, localFailure, toCallError } from '@/utils/call-error';

import { takeBackUpload, uploadFile } from './calls';
import { findProblem } from './checks';

export interface Upload {
  key: string;
  file: File;
  /** From 0 to 1; `undefined` while it waits for its turn. */
  progress?: number;
  error?: CallError;
  uploaded?: UploadedFile;
  /** Resolves when this attempt ends; to nothing if it failed. */
  outcome: Promise<UploadedFile | undefined>;
  attempt: AbortController;
}

interface Options {
  purpose: FilePurpose;
  /** Takes each finished file, which then leaves the list. */
  onUploaded?: (file: UploadedFile) => void;
  /** Told whether any file is on its way. */
  onBusyChange?: (busy: boolean) => void;
  /** How many more files there is room for, those in the list included. */
  room?: number;
}

function abandon({ attempt, uploaded }: Upload): void {
  attempt.abort();
  // If this does not arrive, the server's own sweep removes the file.
  if (uploaded) takeBackUpload(uploaded.id).catch(() => undefined);
}

/** Sends files one after another: they keep their order, and a weak link finishes some. */
export function useUploads(options: Options) {
  const { purpose, room = Infinity } = options;
  const { t } = useTranslation('files');
  const { limits } = useMe();
  const language = useLanguage();
  const listeners = useLatest(options);
  const line = useRef({ last: Promise.resolve(), length: 0 });
  const [uploads, setUploads] = useState<Upload[]>([]);

  const release = (key: string) => setUploads((all) => all.filter((other) => other.key !== key));
  const update = (attempt: AbortController, change: Partial<Upload>) =>
    setUploads((all) => all.map((one) => (one.attempt === attempt ? { ...one, ...change } : one)));

  function countInLine(step: 1 | -1): void {
    line.current.length += step;
    listeners.current.onBusyChange?.(line.current.length > 0);
  }

  async function send(file: File, attempt: AbortController, turn: Promise<void>) {
    const message = await findProblem(purpose, file, limits, language);
    if (message) throw new CallError(400, { code: 'invalid_file', message });
    await turn;
    const onProgress = (progress: number) => update(attempt, { progress });
    onProgress(0);
    return uploadFile(purpose, file, { onProgress, signal: attempt.signal });
  }

  function start(key: string, file: File): Upload {
    const attempt = new AbortController();
    const turn = line.current.last;
    const sent = send(file, attempt, turn);
    const ended = sent.then(
      (uploaded) => {
        const { onUploaded } = listeners.current;
        if (!onUploaded) return update(attempt, { uploaded });
        release(key);
        onUploaded(uploaded);
      },
      (error: unknown) => update(attempt, { error: toCallError(error) }),
    );
    countInLine(1);
    line.current.last = ended.finally(() => countInLine(-1)).then(() => turn);
    return { key, file, attempt, outcome: sent.catch(() => undefined) };
  }

  useUnmount(() => uploads.forEach(abandon));

  return {
    uploads,
    add(files: File[]): void {
      const fitting = files.slice(0, Math.max(0, room - uploads.length));
      if (fitting.length < files.length) toast.error(t('tooMany', { count: limits.attachments }));
      const started = fitting.map((file) => start(nanoid(), file));
      setUploads((all) => [...all, ...started]);
    },
    /** Sends the file again, or another in its place. */
    retry({ key, file, attempt }: Upload, other = file): void {
      const again = start(key, other);
      setUploads((all) => all.map((one) => (one.attempt === attempt ? again : one)));
    },
    /** Stops sending, and keeps the file in the list for a retry. */
    stop({ attempt }: Upload): void {
      attempt.abort();
      update(attempt, { error: localFailure('aborted') });
    },
    /** Gives the file up, on the server too. */
    cancel(upload: Upload): void {
      abandon(upload);
      release(upload.key);
    },
    /** Lets go of a file that has been attached to something. */
    release,
  };
}

export type UploadQueue = ReturnType<typeof useUploads>;
