import type { InputOf } from '@common/contract/api';

import { call } from '@/apis/client';

export const listUsers = (query: InputOf<'GET users'>['query']) => call('GET users', { query });

export const getUser = (id: number) => call('GET users/{id}', { params: { id } });

export const createUser = (body: InputOf<'POST users'>['body']) => call('POST users', { body });

export const changeUser = (id: number, body: InputOf<'PATCH users/{id}'>['body']) =>
  call('PATCH users/{id}', { params: { id }, body });

export const resetPassword = (id: number) => call('POST users/{id}/password', { params: { id } });
