import type { ReadingChange } from '@common/contract/reading';
import { pageImageUrl } from '@common/rules/files';

import { call } from '@/apis/client';

export const getReading = (id: number) => call('GET books/{id}/reading', { params: { id } });

export const changeReading = (id: number, body: ReadingChange, keepalive: boolean) =>
  call('PATCH books/{id}/reading', { params: { id }, body, keepalive });

/** Asked for with the cookie alone, as an `<img>` does, so that the two share one cached copy. */
export async function getPageImage(id: string, page: number, width: number, signal: AbortSignal) {
  const answer = await fetch(pageImageUrl(id, page, width), { signal });
  if (!answer.ok) throw new Error(`The page's picture was answered with ${answer.status}`);
  return answer.blob();
}

export const getPageText = (id: string, page: number, signal?: AbortSignal) =>
  call('GET files/{id}/pages/{page}/text', { params: { id, page }, signal });
