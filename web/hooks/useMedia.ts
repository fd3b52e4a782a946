import { useSyncExternalStore } from 'react';

function mediaHook(query: string) {
  const media = matchMedia(query);
  const subscribe = (onChange: () => void) => {
    media.addEventListener('change', onChange);
    return () => media.removeEventListener('change', onChange);
  };
  return function useMatches() {
    return useSyncExternalStore(subscribe, () => media.matches);
  };
}

/** Below the `sm` breakpoint. */
export const useIsPhone = mediaHook('(width < 40rem)');
/** Below the `wide` breakpoint. */
export const useIsNarrow = mediaHook('(width < 60rem)');
