import type { InputOf } from '@common/contract/api';

import { call } from '@/apis/client';

export const requestDeletion = (body: InputOf<'POST deletion-requests'>['body']) =>
  call('POST deletion-requests', { body });

export const listDeletionRequests = (query: InputOf<'GET deletion-requests'>['query']) =>
  call('GET deletion-requests', { query });

export const eraseAccount = (id: number, userId: number) =>
  call('POST deletion-requests/{id}/erase', { params: { id }, body: { userId } });

export const declineDeletion = (id: number) =>
  call('DELETE deletion-requests/{id}', { params: { id } });
