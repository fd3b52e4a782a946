import { useEffect, useEffectEvent, useSyncExternalStore } from 'react';

import { storedToken } from '@/store/stored';
import { isTokenDisplaced, leaveSession } from '@/store/tab-token';

import { beforeExit } from './exit';

export function useBeforeExit(job: () => unknown): void {
  const run = useEffectEvent(job);
  useEffect(() => beforeExit(() => run()), []);
}

function watchStoredToken(onChange: () => void) {
  const look = () => (storedToken() ? onChange() : leaveSession({ comeBack: true }));
  const watching = new AbortController();
  // A page that Back restores from memory has missed the storage events.
  for (const event of ['storage', 'pageshow'])
    addEventListener(event, look, { signal: watching.signal });
  return () => watching.abort();
}

/** Whether another sign-in has taken this browser over. An exit elsewhere ends this tab too. */
export const useIsDisplaced = () => useSyncExternalStore(watchStoredToken, isTokenDisplaced);
