import type { InputOf } from '@common/contract/api';

import { call } from '@/apis/client';
import { giveHeadStart } from '@/apis/head-start';

export const listBooks = (query?: InputOf<'GET books'>['query']) => call('GET books', { query });

export const getBookFilters = () => call('GET books/filters');

export const searchLibrary = (query: InputOf<'GET books/search'>['query']) =>
  call('GET books/search', { query });

export const getBook = (id: number) => call('GET books/{id}', { params: { id } });

export const searchBook = (id: number, query: InputOf<'GET books/{id}/search'>['query']) =>
  call('GET books/{id}/search', { params: { id }, query });

export const createBook = (body: InputOf<'POST books'>['body']) => call('POST books', { body });

export const changeBook = (id: number, body: InputOf<'PATCH books/{id}'>['body']) =>
  call('PATCH books/{id}', { params: { id }, body });

/** The next `getBook` takes this answer. */
export const getBookAhead = (id: number) => giveHeadStart(() => [getBook(id)]);
