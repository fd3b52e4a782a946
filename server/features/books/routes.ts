import { bookCalls } from '@common/contract/books';
import { defineRoutes } from '@server/platform/http/route';

import { searchInBook, searchInBooks } from './search';
import { changeBook, createBook, getBook, getBookFilters, listBooks } from './service';

export const bookRoutes = defineRoutes(bookCalls, {
  'GET books': (ctx, { query }) => listBooks(ctx, query),
  'GET books/filters': getBookFilters,
  'GET books/search': (ctx, { query }) => searchInBooks(ctx, query),
  'POST books': (ctx, { body }) => createBook(ctx, body),
  'GET books/{id}': (ctx, { params }) => getBook(ctx, params.id),
  'PATCH books/{id}': (ctx, { params, body }) => changeBook(ctx, params.id, body),
  'GET books/{id}/search': (ctx, { params, query }) => searchInBook(ctx, params.id, query),
});
