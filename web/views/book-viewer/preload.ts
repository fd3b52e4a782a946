import type { Book } from '@common/contract/books';

import { getBook } from '@/domains/books/calls';
import { getReading } from '@/domains/reading/calls';
import { fetchPageAhead } from '@/domains/reading/page-widths';
import type { Preload } from '@/router/preload';

import { openingPage, readAddress } from './address';

/** The server draws the page while the scripts that will show it are still on their way. */
function askForPage({ format, fileId, lastRead, pageCount }: Book, wanted: number | undefined) {
  if (format !== 'pdf') return;
  fetchPageAhead(fileId, openingPage(wanted ?? lastRead?.page, pageCount), 'high');
}

export const preload: Preload = ({ ids, search }) => [
  getBook(ids.id).then((book) => askForPage(book, readAddress(search).page)),
  getReading(ids.id),
];
