import type { Book } from '@common/contract/books';

import { type Fetch, useFetch } from '@/hooks/useFetch';

import { getBook } from './calls';

/** For a task with no book, it is ready at once. */
export function useTaskBook({ bookId }: { bookId: number | null }): Fetch<Book | undefined> {
  const book = useFetch<Book | undefined, [number]>(getBook, [bookId ?? 0], {
    enabled: bookId !== null,
  });
  return bookId === null ? { ...book, status: 'ready', data: undefined, error: undefined } : book;
}
