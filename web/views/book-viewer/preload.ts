import type { Book } from '@common/contract/books';
import { pageImageUrl } from '@common/rules/files';

import { getBook } from '@/domains/books/calls';
import { getReading } from '@/domains/reading/calls';
import { COMFORTABLE_WIDTH, imageWidthAt, MARGIN } from '@/domains/reading/page-widths';
import type { Preload } from '@/router/preload';

import { openingPage, readAddress } from './address';

/** The server draws the page while the scripts that will show it are still on their way. */
function askForPage({ format, fileId, lastRead, pageCount }: Book, wanted: number | undefined) {
  if (format !== 'pdf') return;
  const width = imageWidthAt(Math.min(innerWidth - 2 * MARGIN, COMFORTABLE_WIDTH));
  new Image().src = pageImageUrl(fileId, openingPage(wanted ?? lastRead?.page, pageCount), width);
}

export const preload: Preload = ({ ids, search }) => [
  getBook(ids.id).then((book) => askForPage(book, readAddress(search).page)),
  getReading(ids.id),
];
