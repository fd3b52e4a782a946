import type { BookSummary } from '@common/contract/books';
import { MousePointerClick } from 'lucide-react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { BookCover } from '@/components/business/BookCover';
import { useEntryWords } from '@/domains/books/useEntryWords';
import { useTopFirst } from '@/hooks/useTopFirst';
import { paths } from '@/router/paths';

import styles from './style.module.scss';

const BOOKS_ON_PHONE = 6;

export function Shelf({ books }: { books: BookSummary[] }) {
  const { t } = useTranslation('library');
  const words = useEntryWords();
  const shown = useTopFirst(books, BOOKS_ON_PHONE);
  return (
    <ul className={styles.shelf}>
      {shown.map((book) => (
        <li key={book.id}>
          <Link to={paths.book(book.id)} className={styles.card}>
            <span className={styles.caption}>
              <span className="line-clamp-2 leading-5 font-semibold" title={book.title}>
                {book.title}
              </span>
              <span className="truncate text-caption text-muted">{words.editionOf(book)}</span>
              <span className="mt-auto line-clamp-2 pt-1 text-xs font-medium text-link">
                {words.placeOf(book)}
              </span>
            </span>
            <span className={styles.stand}>
              <BookCover book={book} className={styles.book} />
              {book.format === 'interactive' && (
                <span className={styles.badge}>
                  <MousePointerClick size={13} />
                  {t('interactive')}
                </span>
              )}
            </span>
          </Link>
        </li>
      ))}
    </ul>
  );
}
