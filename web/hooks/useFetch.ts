import { useEventListener, useLatest, useMemoizedFn, useRequest } from 'ahooks';
import { useState } from 'react';

import { useLanguage } from '@/store/session';
import { toast } from '@/store/toasts';
import { type CallError, toCallError } from '@/utils/call-error';
import { isWorthRetrying } from '@/utils/retrying';

type Outcome<Data> =
  | { status: 'loading'; data?: undefined; error?: undefined }
  | { status: 'failed'; data?: undefined; error: CallError }
  | { status: 'ready'; data: Data; error?: undefined };

export type Fetch<Data> = Outcome<Data> & {
  /** Newer data is on its way. */
  refreshing: boolean;
  reload(): void;
  /** Shows a change that the server has confirmed. */
  update(next: Data | ((old: Data) => Data)): void;
};

interface Options {
  /** While false, nothing is asked. */
  enabled?: boolean;
  /** Keeps the data of the last arguments in view while the next loads. */
  keepPrevious?: boolean;
  pollMs?: number;
}

// A dropped link fails every part of a screen, and one press should mend them all.
const RETRY_EVENT = 'retry-failed-reads';
const retryAllFailed = () => void dispatchEvent(new Event(RETRY_EVENT));

/** Reads `load(...args)`, and again when the arguments or the language change. */
export function useFetch<Data, Args extends unknown[]>(
  load: (...args: Args) => Promise<Data>,
  args: NoInfer<Args>,
  { enabled = true, keepPrevious = false, pollMs }: Options = {},
): Fetch<Data> {
  const key = JSON.stringify(args);
  const [failure, setFailure] = useState<{ key: string; error: CallError }>();

  const {
    data: answer,
    loading,
    refresh,
    mutate,
  } = useRequest(
    async (): Promise<{ key: string; data: Data }> => ({ key, data: await load(...args) }),
    {
      ready: enabled,
      refreshDeps: [key, useLanguage()],
      pollingInterval: pollMs,
      pollingWhenHidden: false,
      onSuccess: () => setFailure(undefined),
      onError: (thrown): void => fail(toCallError(thrown)),
    },
  );

  function fail(error: CallError): void {
    // A dropped link during a refresh must not take away a screen that somebody is working on.
    if (answer?.key !== key || !isWorthRetrying(error)) setFailure({ key, error });
    else if (!pollMs) toast.error(error.message);
  }

  function outcome(): Outcome<Data> {
    if (failure?.key === key)
      return loading ? { status: 'loading' } : { status: 'failed', error: failure.error };
    if (answer && (answer.key === key || keepPrevious))
      return { status: 'ready', data: answer.data };
    return { status: 'loading' };
  }

  const isAsking = useLatest(loading);

  function update(next: Data | ((old: Data) => Data)): void {
    mutate((old) => old && { ...old, data: next instanceof Function ? next(old.data) : next });
    // The answer on its way may have been read before this change, and would undo it.
    if (isAsking.current) refresh();
  }

  const shown = outcome();
  const hasFailed = shown.status === 'failed';
  useEventListener([RETRY_EVENT, 'online'], () => hasFailed && refresh());
  const reload = useMemoizedFn(hasFailed ? retryAllFailed : refresh);
  return {
    ...shown,
    refreshing: shown.status === 'ready' && enabled && (loading || answer?.key !== key),
    reload,
    update,
  };
}
