import type { ResultRow } from '@common/contract/results';
import { type RefObject, useEffect, useEffectEvent, useRef } from 'react';

import { fetchPageAhead } from '@/domains/reading/page-widths';
import { filePages } from '@/domains/reading/pages';
import { loadWork } from '@/domains/results/works';

const WORKS_AHEAD = 3;
const PHOTOS_AHEAD = 2;

/** Fetches the next few answers, and their first photos as wide as the pane will show them. */
export function usePrefetch(
  taskId: number,
  upcoming: ResultRow[],
  pane: RefObject<HTMLElement | null>,
) {
  const next = upcoming.slice(0, WORKS_AHEAD);
  // A picture stays decoded only while something holds it.
  const held = useRef<unknown>(null);

  async function fetchAhead({ userId, revision }: ResultRow) {
    const { answer } = await loadWork(taskId, userId, revision);
    const photos = filePages(answer.files)
      .slice(0, PHOTOS_AHEAD)
      .map(({ fileId, number }) =>
        fetchPageAhead(fileId, number, 'low', pane.current?.clientWidth),
      );
    await Promise.all(photos.map((photo) => photo.decode()));
    return photos;
  }

  // A failure is met again, and shown, when that work is opened.
  const start = useEffectEvent(() => (held.current = Promise.allSettled(next.map(fetchAhead))));
  const who = next.map(({ userId }) => userId).join();
  useEffect(() => void start(), [who]);
}
