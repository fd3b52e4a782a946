import type { InputOf } from '@common/contract/api';

import { call } from '@/apis/client';
import { everyPage } from '@/apis/every-page';

const perPage = 200;

export const listSchools = (query?: InputOf<'GET schools'>['query']) =>
  call('GET schools', { query: { perPage, ...query } });

export const listEverySchool = () => everyPage(listSchools);

export const getSchool = (id: number) => call('GET schools/{id}', { params: { id } });

export const createSchool = (body: InputOf<'POST schools'>['body']) =>
  call('POST schools', { body });

export const changeSchool = (id: number, body: InputOf<'PATCH schools/{id}'>['body']) =>
  call('PATCH schools/{id}', { params: { id }, body });

export const setQuarters = (id: number, body: InputOf<'PUT schools/{id}/quarters'>['body']) =>
  call('PUT schools/{id}/quarters', { params: { id }, body });

export const beginNextYear = (id: number, body: InputOf<'POST schools/{id}/next-year'>['body']) =>
  call('POST schools/{id}/next-year', { params: { id }, body });

export const listClasses = (query?: InputOf<'GET classes'>['query']) =>
  call('GET classes', { query: { perPage, ...query } });

export const addClasses = (id: number, classes: string[]) =>
  call('POST schools/{id}/classes', { params: { id }, body: { classes } });

export const renameClass = (id: number, name: string) =>
  call('PATCH classes/{id}', { params: { id }, body: { name } });

export const removeClass = (id: number) => call('DELETE classes/{id}', { params: { id } });

export const getFirstSteps = () => call('GET first-steps');
