import type { BookSummary } from '@common/contract/books';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Empty } from '@/components/base/Empty';
import { Fetched } from '@/components/base/Fetched';
import { Pager } from '@/components/base/Pager';
import { SearchField } from '@/components/base/SearchField';
import { listBooks } from '@/domains/books/calls';
import { useFetch } from '@/hooks/useFetch';

import { BookLine } from '../BookLine';

const PER_PAGE = 10;

export function BookChoice({ onChoose }: { onChoose: (book: BookSummary) => void }) {
  const { t } = useTranslation(['library', 'common']);
  const [query, setQuery] = useState({ q: '', page: 1 });
  const books = useFetch(listBooks, [{ ...query, perPage: PER_PAGE }], { keepPrevious: true });
  return (
    <div className="flex min-h-80 flex-col gap-3">
      <SearchField
        label={t('picker.search')}
        value={query.q}
        onChange={(q) => setQuery({ q, page: 1 })}
      />
      <Fetched of={books}>
        {({ items, total }) =>
          total === 0 ? (
            <Empty title={query.q ? t('common:nothingFound') : undefined} />
          ) : (
            <>
              <ul className="grid grid-cols-1 gap-2 sm:grid-cols-2">
                {items.map((book) => (
                  <li key={book.id}>
                    <button
                      type="button"
                      onClick={() => onChoose(book)}
                      className="size-full rounded-lg border p-2 transition-colors hover:border-accent hover:bg-accent-soft"
                    >
                      <BookLine book={book} />
                    </button>
                  </li>
                ))}
              </ul>
              <Pager
                page={query.page}
                perPage={PER_PAGE}
                total={total}
                onChange={(page) => setQuery({ ...query, page })}
              />
            </>
          )
        }
      </Fetched>
    </div>
  );
}
