import type { ReadingChange } from '@common/contract/reading';

import { accountData } from '@/store/account-data';
import { toast } from '@/store/toasts';
import { toCallError } from '@/utils/call-error';

import { changeReading } from './calls';
import { joinChanges } from './changes';

const AFTER_EDIT_MS = 400;
const AFTER_PAGE_TURN_MS = 2000;
const RETRY_MS = 5000;
const REFUSED_FOR_GOOD = [400, 404, 413];

/** Keeps changes on the device until the server has them. Sending one twice does no harm. */
export function createSender(bookId: number, onStuck: (isStuck: boolean) => void) {
  const kept = accountData<ReadingChange>(`reading:${bookId}`);
  let tooBigToKeep: ReadingChange | undefined;
  let timer: ReturnType<typeof setTimeout> | undefined;
  let queue = Promise.resolve();

  const unsent = () => tooBigToKeep ?? kept.read();

  function forget(sent: ReadingChange): void {
    if (JSON.stringify(unsent()) !== JSON.stringify(sent)) return;
    tooBigToKeep = undefined;
    kept.remove();
  }

  async function sendUnsent(): Promise<void> {
    const change = unsent();
    if (!change) return onStuck(false);
    try {
      await changeReading(bookId, change, document.hidden);
    } catch (thrown) {
      const { status, message } = toCallError(thrown);
      if (!REFUSED_FOR_GOOD.includes(status)) {
        sendIn(RETRY_MS);
        return onStuck(true);
      }
      toast.error(message);
    }
    forget(change);
    onStuck(false);
  }

  function send(): Promise<void> {
    clearTimeout(timer);
    queue = queue.then(sendUnsent);
    return queue;
  }

  function sendIn(delay: number): void {
    clearTimeout(timer);
    timer = setTimeout(send, delay);
  }

  function add(change: ReadingChange): void {
    const all = joinChanges(unsent() ?? {}, change);
    tooBigToKeep = kept.write(all) ? undefined : all;
    sendIn(all.marks || all.bookmarks || all.state ? AFTER_EDIT_MS : AFTER_PAGE_TURN_MS);
  }

  return { unsent, add, send };
}
