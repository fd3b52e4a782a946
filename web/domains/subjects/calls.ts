import type { InputOf } from '@common/contract/api';

import { call } from '@/apis/client';

export const listSubjects = (query?: InputOf<'GET subjects'>['query']) =>
  call('GET subjects', { query: { perPage: 200, ...query } });

export const createSubject = (body: InputOf<'POST subjects'>['body']) =>
  call('POST subjects', { body });

export const changeSubject = (id: number, body: InputOf<'PATCH subjects/{id}'>['body']) =>
  call('PATCH subjects/{id}', { params: { id }, body });
