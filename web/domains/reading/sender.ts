import type { ReadingChange } from '@common/contract/reading';

import { accountData } from '@/store/account-data';
import { toast } from '@/store/toasts';
import { toCallError } from '@/utils/call-error';
import { createLane } from '@/utils/lane';
import { isWorthRetrying } from '@/utils/retrying';

import { changeReading } from './calls';
import { joinChanges } from './changes';

/** Keeps changes on the device until the server has them. Sending one twice does no harm. */
export function createSender(bookId: number, onStuck: (isStuck: boolean) => void) {
  const kept = accountData<ReadingChange>(`reading:${bookId}`);
  let tooBigToKeep: ReadingChange | undefined;

  const unsent = () => tooBigToKeep ?? kept.read();

  async function send(change: ReadingChange): Promise<void> {
    try {
      await changeReading(bookId, change, document.hidden);
    } catch (thrown) {
      const error = toCallError(thrown);
      if (isWorthRetrying(error)) {
        onStuck(true);
        throw error;
      }
      toast.error(error.message);
    }
    const hasGrown = JSON.stringify(unsent()) !== JSON.stringify(change);
    if (hasGrown) return;
    tooBigToKeep = undefined;
    kept.remove();
  }

  const lane = createLane(async () => {
    const change = unsent();
    if (change) await send(change);
    onStuck(false);
  });

  function add(change: ReadingChange): void {
    const all = joinChanges(unsent() ?? {}, change);
    tooBigToKeep = kept.write(all) ? undefined : all;
    lane.soon();
  }

  return { unsent, add, send: lane.now };
}
