import type { Book } from '@common/contract/books';
import type { StoredFile } from '@common/contract/files';
import { pageKey } from '@common/rules/page-marks';
import { type PageSize, type PageSizeRun, unpackPageSizes } from '@common/rules/page-sizes';
import { labelOfPage } from '@common/rules/printed-pages';

/** A page of a PDF, or a photo. */
export interface ReaderPage extends PageSize {
  key: string;
  fileId: string;
  /** Its place in its file, from 1. */
  number: number;
  /** What people call it. A page that is not a book's goes by its place in the list. */
  label?: string;
  isPhoto: boolean;
  /** Quarter turns clockwise. The width and height are those after turning. */
  turns?: number;
}

const pagesOf = (fileId: string, sizes: PageSizeRun[], isPhoto: boolean): ReaderPage[] =>
  unpackPageSizes(sizes).map((size, index) => ({
    ...size,
    key: pageKey(fileId, index + 1),
    fileId,
    number: index + 1,
    isPhoto,
  }));

/** The file pages `from` to `to`, or all of them, under their printed numbers. */
export function bookPages(
  book: Pick<Book, 'fileId' | 'pageSizes' | 'pageLabels'>,
  from?: number | null,
  to?: number | null,
): ReaderPage[] {
  return pagesOf(book.fileId, book.pageSizes, false)
    .slice((from ?? 1) - 1, to ?? undefined)
    .map((page) => ({ ...page, label: labelOfPage(book.pageLabels, page.number) }));
}

/** Photos and PDFs give pages; other files give none. */
export const filePages = (files: readonly Pick<StoredFile, 'id' | 'kind' | 'pageSizes'>[]) =>
  files.flatMap(({ id, kind, pageSizes }) => pagesOf(id, pageSizes, kind === 'image'));
