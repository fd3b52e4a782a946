import { useEventListener, useUnmount } from 'ahooks';

/** Back, a reload and a closed tab take a field away without a blur. */
export function useOnLeave(keep: () => unknown): void {
  useUnmount(keep);
  useEventListener('pagehide', keep);
}
