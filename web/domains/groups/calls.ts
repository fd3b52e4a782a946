import type { InputOf } from '@common/contract/api';

import { call } from '@/apis/client';

export const listGroups = (query?: InputOf<'GET groups'>['query']) =>
  call('GET groups', { query: { perPage: 200, ...query } });

export const getGroup = (id: number) => call('GET groups/{id}', { params: { id } });

export const createGroup = (body: InputOf<'POST groups'>['body']) => call('POST groups', { body });

export const changeGroup = (id: number, body: InputOf<'PATCH groups/{id}'>['body']) =>
  call('PATCH groups/{id}', { params: { id }, body });

export const pickSubgroup = (id: number, studentIds: number[]) =>
  call('PUT groups/{id}/students', { params: { id }, body: { studentIds } });
