import type { ReadingChange } from '@common/contract/reading';

import { call, fetchBlob } from '@/apis/client';

export const getReading = (id: number) => call('GET books/{id}/reading', { params: { id } });

export const changeReading = (id: number, body: ReadingChange, keepalive: boolean) =>
  call('PATCH books/{id}/reading', { params: { id }, body, keepalive });

export const getPageImage = (id: string, page: number, width: number, signal: AbortSignal) =>
  fetchBlob('GET files/{id}/pages/{page}/image', {
    params: { id, page },
    query: { width },
    signal,
  });

export const getPageText = (id: string, page: number, signal?: AbortSignal) =>
  call('GET files/{id}/pages/{page}/text', { params: { id, page }, signal });
