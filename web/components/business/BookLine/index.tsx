import type { BookSummary } from '@common/contract/books';
import type { ReactNode } from 'react';

import { useEntryWords } from '@/domains/books/useEntryWords';
import { factLine } from '@/utils/fact-line';

import { BookCover } from '../BookCover';

/** A book in a row. `children` take the place of its grade, subject and authors. */
export function BookLine({ book, children }: { book: BookSummary; children?: ReactNode }) {
  const words = useEntryWords();
  return (
    <span className="flex min-w-0 flex-1 items-center gap-3 text-start">
      <BookCover book={book} />
      <span className="flex min-w-0 flex-1 flex-col gap-0.5">
        <span className="line-clamp-2 leading-5 font-medium">{book.title}</span>
        {children ?? (
          <span className="line-clamp-2 text-caption text-muted">
            {factLine(words.placeOf(book), words.editionOf(book))}
          </span>
        )}
      </span>
    </span>
  );
}
