import type { Reading, ReadingChange } from '@common/contract/reading';
import { useEventListener, useUnmount } from 'ahooks';
import { useState } from 'react';

import { useBeforeExit } from '../session/hooks';
import { applyChange } from './changes';
import { createSender } from './sender';

/** The user's place and marks in a book. A change shows at once, and is sent behind the scenes. */
export function useReading(bookId: number, loaded: Reading) {
  const [isStuck, setIsStuck] = useState(false);
  const [sender] = useState(() => createSender(bookId, setIsStuck));
  const [reading, setReading] = useState(() => applyChange(loaded, sender.unsent() ?? {}));

  useEventListener('visibilitychange', sender.send, { target: document });
  useEventListener('online', sender.send);
  useBeforeExit(sender.send);
  useUnmount(sender.send);

  function change(next: ReadingChange): void {
    setReading((old) => applyChange(old, next));
    sender.add(next);
  }

  return { ...reading, change, isStuck };
}
