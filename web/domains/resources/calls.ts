import type { InputOf } from '@common/contract/api';

import { call } from '@/apis/client';

export const listResources = (query: InputOf<'GET resources'>['query']) =>
  call('GET resources', { query });

export const getResourceFilters = () => call('GET resources/filters');

export const getResource = (id: number) => call('GET resources/{id}', { params: { id } });

export const createResource = (body: InputOf<'POST resources'>['body']) =>
  call('POST resources', { body });

export const changeResource = (id: number, body: InputOf<'PATCH resources/{id}'>['body']) =>
  call('PATCH resources/{id}', { params: { id }, body });

export const deleteResource = (id: number) => call('DELETE resources/{id}', { params: { id } });
