import type { InputOf } from '@common/contract/api';
import type { Marking, Rework } from '@common/contract/results';

import { call } from '@/apis/client';

const SAVE_TIMEOUT_MS = 20_000;

export const listResults = (id: number) => call('GET tasks/{id}/results', { params: { id } });

export const getResult = (id: number, userId: number) =>
  call('GET tasks/{id}/results/{userId}', { params: { id, userId } });

export const markWork = (id: number, userId: number, body: Marking) =>
  call('PUT tasks/{id}/results/{userId}', {
    params: { id, userId },
    body,
    timeoutMs: SAVE_TIMEOUT_MS,
  });

export const returnWork = (id: number, userId: number, body: Rework) =>
  call('POST tasks/{id}/results/{userId}/return', { params: { id, userId }, body });

export const listHistory = (id: number, userId: number) =>
  call('GET tasks/{id}/results/{userId}/history', { params: { id, userId } });

export const getHandedInWork = (id: number, userId: number, eventId: number) =>
  call('GET tasks/{id}/results/{userId}/history/{eventId}', { params: { id, userId, eventId } });

export const extendDeadlines = (id: number, userIds: number[], deadline: string | null) =>
  call('POST tasks/{id}/results/extend', { params: { id }, body: { userIds, deadline } });

export const excuseStudents = (id: number, userIds: number[], excused: boolean) =>
  call('POST tasks/{id}/results/excuse', { params: { id }, body: { userIds, excused } });

export const acceptAutoScores = (id: number, userIds: number[]) =>
  call('POST tasks/{id}/results/accept', { params: { id }, body: { userIds } });

export const scoreMissingWork = (
  id: number,
  body: InputOf<'POST tasks/{id}/results/score-missing'>['body'],
) => call('POST tasks/{id}/results/score-missing', { params: { id }, body });

export const listQuestionStatistics = (id: number, classId?: number) =>
  call('GET tasks/{id}/question-statistics', { params: { id }, query: { classId } });

export const listOwnComments = () => call('GET my/comments');
