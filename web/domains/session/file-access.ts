import { useState } from 'react';

import { getMe } from './calls';

let restoring: Promise<boolean> | undefined;

/** Any authorised call renews the cookie that files are read with. Resolves to whether it did. */
export function restoreFileAccess(): Promise<boolean> {
  restoring ??= getMe()
    .then(
      () => true,
      () => false,
    )
    .finally(() => (restoring = undefined));
  return restoring;
}

/** Gives a file that failed one more try, and another after each time that it has loaded. */
export function useFileRetry(src: string | undefined) {
  const [retried, setRetried] = useState<string>();
  return {
    async mayRetry(): Promise<boolean> {
      if (retried === src) return false;
      setRetried(src);
      return restoreFileAccess();
    },
    markLoaded: () => setRetried(undefined),
  };
}
