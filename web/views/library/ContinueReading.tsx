import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { ProgressBar } from '@/components/base/ProgressBar';
import { BookLine } from '@/components/business/BookLine';
import { listBooks } from '@/domains/books/calls';
import { useEntryWords } from '@/domains/books/useEntryWords';
import { useFetch } from '@/hooks/useFetch';
import { paths } from '@/router/paths';

import { RECENT_QUERY } from './filters';
import { Section } from './Section';

export function ContinueReading() {
  const { t } = useTranslation('library');
  const words = useEntryWords();
  const books = useFetch(listBooks, [RECENT_QUERY]).data?.items;
  if (!books?.length) return null;
  return (
    <Section title={t('continueReading')}>
      <ul className="-m-1 flex snap-x scroll-p-1 gap-3 overflow-x-auto p-1 max-sm:-mx-4 max-sm:scroll-px-4 max-sm:px-4 sm:gap-4">
        {books.map((book) => (
          <li key={book.id} className="max-w-sm min-w-64 flex-1 snap-start sm:min-w-0">
            <Link
              to={paths.bookViewer(book.id)}
              className="framed flex h-full p-3 transition-colors hover:border-accent"
            >
              <BookLine book={book}>
                {book.lastRead && book.format === 'pdf' ? (
                  <>
                    <span className="truncate text-caption text-muted">
                      {words.pageIn(book, book.lastRead)}
                    </span>
                    <ProgressBar
                      label={t('progress')}
                      value={book.lastRead.page / book.pageCount}
                    />
                  </>
                ) : undefined}
              </BookLine>
            </Link>
          </li>
        ))}
      </ul>
    </Section>
  );
}
