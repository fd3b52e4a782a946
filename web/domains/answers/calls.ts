import type { AnswerSave } from '@common/contract/answers';

import { call } from '@/apis/client';

export const getMyTask = (id: number) => call('GET my/tasks/{id}', { params: { id } });

export const saveAnswer = (id: number, body: AnswerSave, timeoutMs: number) =>
  call('PUT tasks/{id}/answer', { params: { id }, body, timeoutMs });

export const submitAnswer = (id: number, revision: number, timeoutMs: number) =>
  call('POST tasks/{id}/answer/submit', { params: { id }, body: { revision }, timeoutMs });

export const takeAnswerBack = (id: number, revision: number) =>
  call('POST tasks/{id}/answer/take-back', { params: { id }, body: { revision } });

export const tickOff = (id: number, done: boolean) =>
  call('PUT tasks/{id}/answer/done', { params: { id }, body: { done } });
