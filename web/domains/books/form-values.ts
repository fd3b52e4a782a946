import type { Book } from '@common/contract/books';
import type { Resource } from '@common/contract/resources';

/** A form's values for a stored book or resource, or for what is known of a new one. */
export const entryValues = (entry: Partial<Book | Resource>) => ({
  title: entry.title ?? '',
  description: entry.description ?? '',
  publisher: entry.publisher ?? '',
  grade: entry.grade ?? null,
  subjectId: entry.subject?.id ?? null,
  language: entry.language ?? null,
  coverId: entry.coverId ?? null,
  isCoverOnItsWay: false,
  schoolId: entry.school?.id ?? null,
});
export type EntryValues = ReturnType<typeof entryValues>;

export const bookValues = (book: Partial<Book>) => ({
  ...entryValues(book),
  authors: book.authors ?? '',
  price: book.price ?? null,
  firstPrintedPage: book.firstPrintedPage ?? null,
});
export type BookValues = ReturnType<typeof bookValues>;
