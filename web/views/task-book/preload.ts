import type { MyTask } from '@common/contract/answers';

import { getMyTask } from '@/domains/answers/calls';
import { getBookAhead } from '@/domains/books/calls';
import { fetchPageAhead } from '@/domains/reading/page-widths';
import type { Preload } from '@/router/preload';
import { param, readUrlState, type UrlState } from '@/router/url-state';

/** `page` is a file page of the book; `marked` is the key of a page that the teacher wrote on. */
export const PLACE = { page: param.number(), marked: param.text() };

function askForBook({ bookId, book, pageFrom }: MyTask, { page, marked }: UrlState<typeof PLACE>) {
  if (bookId === null || !book || book.interactive) return;
  getBookAhead(bookId);
  if (!marked) fetchPageAhead(book.fileId, page ?? pageFrom ?? 1, 'high');
}

export const preload: Preload = ({ ids, role, search }) =>
  role === 'student'
    ? [getMyTask(ids.id).then((task) => askForBook(task, readUrlState(PLACE, search)))]
    : [];
