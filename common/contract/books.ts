import * as z from 'zod';

import type { Calls } from './call';
import { entry, entryDetails, entryFields, entryFilters, entryQuery } from './catalogue';
import { flag, idParams, listOf, listQuery } from './fields';
import { fileId, filePage, pageSizes } from './files';
import { resourceSummary } from './resources';

const bookFormat = z.enum(['pdf', 'interactive']);
export type BookFormat = z.output<typeof bookFormat>;

const textState = z
  .enum(['pending', 'searchable', 'missing', 'garbled'])
  .describe('`missing` is a scan or an interactive book; `garbled` text is not what pages show.');
export type TextState = z.output<typeof textState>;

const bookSummary = entry.extend({
  format: bookFormat,
  fileId: z.string().describe('Pages are at `files/{fileId}/pages/{page}/…`.'),
  authors: z.string(),
  pageCount: z.int().describe('0 for an interactive book.'),
  archived: z.boolean(),
  lastRead: z.object({ page: z.int(), label: z.string() }).nullable(),
});
export type BookSummary = z.output<typeof bookSummary>;

const contentsEntry = z.object({ title: z.string(), page: z.int(), depth: z.int() });
export type ContentsEntry = z.output<typeof contentsEntry>;

const startPage = z.object({
  title: z.string(),
  path: z.string().describe('A relative URL inside the unpacked book.'),
});
export type StartPage = z.output<typeof startPage>;

export const book = bookSummary.extend({
  ...entryDetails.shape,
  price: z.number().nullable().describe('In tenge. Shown, never charged.'),
  pageSizes,
  pageLabels: z.array(z.string()).describe('The printed number of each file page.'),
  firstPrintedPage: z.int().nullable(),
  overruledLabels: z
    .array(z.string())
    .nullable()
    .describe('The file’s own labels, while `firstPrintedPage` replaces them.'),
  contents: z.array(contentsEntry),
  startPages: z.array(startPage),
  indexed: z.boolean().describe('Whether the reading of its text has finished.'),
  textState,
  resources: z.array(resourceSummary),
});
export type Book = z.output<typeof book>;

export const bookFields = entryFields.extend({
  authors: z.string().trim().max(300).optional(),
  price: z.number().min(0).max(10_000_000).nullish(),
  firstPrintedPage: filePage.nullish().describe('The file page that bears the number 1.'),
});

const newBook = bookFields.extend({ fileId });
export type NewBook = z.output<typeof newBook>;

const bookChange = bookFields.extend({ archived: z.boolean() }).partial();
export type BookChange = z.output<typeof bookChange>;

const bookQuery = entryQuery.extend({
  archived: flag.default(false),
  sort: z
    .enum(['suggested', 'title', 'newest', 'read'])
    .default('suggested')
    .describe('`suggested` puts the caller’s grades first; `read` lists only books they opened.'),
});
export type BookQuery = z.output<typeof bookQuery>;

const pageHit = z.object({ page: z.int(), label: z.string(), snippet: z.string() });

const bookHits = z.object({ book: bookSummary, hits: listOf(pageHit) });
export type BookHits = z.output<typeof bookHits>;

export const bookCalls = {
  'GET books': {
    summary: 'The books open to the caller; `q` looks in titles, authors and publishers',
    access: 'user',
    query: bookQuery,
    response: listOf(bookSummary),
  },
  'GET books/filters': {
    summary: 'The values that the library can be filtered by',
    access: 'user',
    response: entryFilters,
  },
  'GET books/search': {
    summary: 'The books whose text has all the words on one page, each with its first hits',
    access: 'user',
    query: entryQuery,
    response: listOf(bookHits),
  },
  'POST books': {
    summary: 'Make a book of an uploaded PDF or ZIP',
    access: ['teacher', 'admin'],
    body: newBook,
    response: book,
  },
  'GET books/{id}': {
    summary: 'A book, with all that it takes to show its pages',
    access: 'user',
    params: idParams,
    response: book,
  },
  'PATCH books/{id}': {
    summary: 'Change the fields that are sent, archive the book or bring it back',
    access: ['teacher', 'admin'],
    params: idParams,
    body: bookChange,
    response: book,
  },
  'GET books/{id}/search': {
    summary: 'The pages of a book that have all the words',
    access: 'user',
    params: idParams,
    query: listQuery,
    response: listOf(pageHit),
  },
} as const satisfies Calls;
