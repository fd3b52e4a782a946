import type { BookHits } from '@common/contract/books';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { Fetched } from '@/components/base/Fetched';
import { Pager } from '@/components/base/Pager';
import { BookLine } from '@/components/business/BookLine';
import { FoundText } from '@/components/business/FoundText';
import { searchLibrary } from '@/domains/books/calls';
import { useFetch } from '@/hooks/useFetch';
import { paths } from '@/router/paths';

import { type Filters, HITS_PER_PAGE } from './filters';
import { Section } from './Section';

const ROW = 'flex min-h-control gap-3 px-4 py-2.5 -outline-offset-2 hover:bg-accent-soft';

function HitsInBook({ book, hits, q }: BookHits & { q: string }) {
  const { t } = useTranslation('library');
  return (
    <li className="framed grid grid-cols-1 overflow-clip md:grid-cols-[17rem_minmax(0,1fr)]">
      <Link
        to={paths.book(book.id)}
        className="bg-surface-secondary p-4 -outline-offset-2 hover:bg-accent-soft"
      >
        <BookLine book={book} />
      </Link>
      <ul className="divide-y divide-separator">
        {hits.items.map(({ page, label, snippet }) => (
          <li key={page}>
            <Link to={paths.bookViewer(book.id, { page, q })} className={ROW}>
              <span className="w-14 shrink-0 font-medium text-link">{t('page', { label })}</span>{' '}
              <span className="min-w-0">
                <FoundText text={snippet} query={q} />
              </span>
            </Link>
          </li>
        ))}
        {hits.total > hits.items.length && (
          <li className="font-medium text-link">
            <Link to={paths.bookViewer(book.id, { page: hits.items[0]?.page, q })} className={ROW}>
              {t('hits.all', { total: hits.total })}
            </Link>
          </li>
        )}
      </ul>
    </li>
  );
}

interface Props {
  filters: Filters;
  page: number;
  onPage: (page: number) => void;
  empty: ReactNode;
}

export function TextHits({ filters: { sort, archived, ...filters }, page, onPage, empty }: Props) {
  const { t } = useTranslation('library');
  const query = { ...filters, page, perPage: HITS_PER_PAGE };
  const found = useFetch(searchLibrary, [query], { keepPrevious: true });
  return (
    <Fetched of={found}>
      {({ items, total }) =>
        total === 0 ? (
          empty
        ) : (
          <Section title={t('hits.title')} isBusy={found.refreshing}>
            <ul className="flex flex-col gap-3">
              {items.map((item) => (
                <HitsInBook key={item.book.id} {...item} q={filters.q} />
              ))}
            </ul>
            <Pager page={page} perPage={HITS_PER_PAGE} total={total} onChange={onPage} />
          </Section>
        )
      }
    </Fetched>
  );
}
