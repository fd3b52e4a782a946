import type { Book, BookChange, BookQuery, NewBook } from '@common/contract/books';
import { printedLabels } from '@common/rules/printed-pages';
import { type Context, inTransaction } from '@server/platform/context';
import { enqueue } from '@server/platform/jobs/job';
import { refuseRequest } from '@server/platform/refusal';

import { checkEntry, entryKeys, inOrder } from '../catalogue/service';
import { drawAheadJob } from '../files/pages';
import { claimMainFile, type FileRule } from '../files/service';
import { indexBookJob } from './indexing';
import * as queries from './queries';
import { refuse } from './refusals';

const MOST_PAGES_AHEAD = 12;
const READING_WIDTHS = [800, 1200];
const COVER_WIDTHS = [400];

export const mayReadBookFile: FileRule = (ctx, id) => queries.isInOpenBook(ctx, 'fileId', id);
export const mayReadBookCover: FileRule = (ctx, id) => queries.isInOpenBook(ctx, 'coverId', id);

export const listBooks = (ctx: Context, query: BookQuery) => queries.listBooks(ctx, query);

export async function getBookFilters(ctx: Context) {
  return inOrder((await queries.findFilterValues(ctx)).values);
}

/** What other features need of a book. `field` is the form field that a refusal belongs on. */
export async function getReadableBook(ctx: Context, id: number, field?: string) {
  const book = await queries.findBook(ctx, id);
  if (!book) throw refuse('book_not_found', { field });
  return book;
}

export async function getBook(ctx: Context, id: number): Promise<Book> {
  const found = await queries.findBookInFull(ctx, id);
  if (!found) throw refuse('book_not_found');
  const { summary, ...details } = found;
  return { ...summary, ...details, indexed: details.textState !== 'pending' };
}

function labelsOf(
  { pageCount, pageLabels }: { pageCount: number; pageLabels: string[] | null },
  firstPrintedPage: number | null = null,
) {
  if (firstPrintedPage && pageCount > 0 && firstPrintedPage > pageCount) {
    throw refuse('page_outside_file', { field: 'firstPrintedPage', values: { pageCount } });
  }
  return printedLabels(pageCount, pageLabels, firstPrintedPage);
}

export function createBook(ctx: Context, fields: NewBook): Promise<Book> {
  const { fileId } = fields;
  return inTransaction(ctx, async (ctx) => {
    const file = await claimMainFile(ctx, fileId, 'book');
    const schoolId = await checkEntry(ctx, fields);
    const same = await queries.findSameBook(ctx.db, { ...fields, schoolId });
    if (same) return changeBook(ctx, same.id, fields);

    const { pageCount } = file;
    const isPdf = file.kind === 'pdf';
    const { id } = await queries.insertBook(ctx.db, {
      ...fields,
      ...entryKeys(fields),
      schoolId,
      ownerId: ctx.actor.id,
      format: isPdf ? 'pdf' : 'interactive',
      pageCount,
      pageLabels: labelsOf(file, fields.firstPrintedPage),
      textState: isPdf ? 'pending' : 'missing',
    });
    if (isPdf) {
      await enqueue(ctx, drawAheadJob, { fileId, from: 1, to: 1, widths: COVER_WIDTHS });
      await enqueue(ctx, indexBookJob, { bookId: id, fileId, pageCount });
    }
    return getBook(ctx, id);
  });
}

export function changeBook(ctx: Context, id: number, change: BookChange): Promise<Book> {
  return inTransaction(ctx, async (ctx) => {
    const stored = await queries.lockBook(ctx, id);
    if (!stored) throw refuse('book_not_found');
    if (!stored.canEdit) throw refuseRequest('forbidden');
    const changed = { ...stored, ...change };
    await queries.updateBook(ctx.db, id, {
      ...change,
      ...entryKeys(changed),
      schoolId: await checkEntry(ctx, change, stored),
      pageLabels: labelsOf(stored, changed.firstPrintedPage),
    });
    return getBook(ctx, id);
  });
}

/** Queues the drawing of pages that a class is about to open. */
export async function renderPagesAhead(ctx: Context, bookId: number, from: number, to: number) {
  const book = await queries.findBook(ctx, bookId);
  if (book?.format !== 'pdf') return;
  const last = Math.min(to, from + MOST_PAGES_AHEAD - 1);
  await enqueue(ctx, drawAheadJob, { fileId: book.fileId, from, to: last, widths: READING_WIDTHS });
}
