import type { Book } from '@common/contract/books';
import { ScanText, SearchX } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Empty } from '@/components/base/Empty';
import { Fetched } from '@/components/base/Fetched';
import { Notice } from '@/components/base/Notice';
import { Pager } from '@/components/base/Pager';
import { SearchField } from '@/components/base/SearchField';
import { FoundText } from '@/components/business/FoundText';
import type { PanelProps } from '@/components/business/Reader';
import { searchBook } from '@/domains/books/calls';
import { useFetch } from '@/hooks/useFetch';

import { PanelRow } from '../PanelRow';

const HITS_PER_PAGE = 50;

interface Props extends PanelProps {
  book: Book;
  words: string;
  onWords: (words: string) => void;
}

export function SearchPanel({ book, words, onWords, current, goTo }: Props) {
  const { t } = useTranslation(['reader', 'common']);
  const [page, setPage] = useState(1);
  const { textState } = book;
  const q = words.trim();
  const hits = useFetch(searchBook, [book.id, { q, page, perPage: HITS_PER_PAGE }], {
    enabled: q !== '',
    keepPrevious: true,
  });

  if (textState === 'missing' || textState === 'garbled') {
    return <Empty icon={ScanText} title={t(`search.${textState}`)} />;
  }

  function search(typed: string): void {
    setPage(1);
    onWords(typed);
  }

  return (
    <>
      <div className="sticky top-0 flex flex-col gap-2 bg-surface-secondary px-3 pt-1 pb-2">
        <SearchField autoFocus label={t('search.placeholder')} value={words} onChange={search} />
        {textState === 'pending' && <Notice tone="info">{t('search.pending')}</Notice>}
      </div>
      {q && (
        <Fetched of={hits}>
          {({ items, total }) =>
            total === 0 ? (
              <Empty icon={SearchX} title={t('common:nothingFound')} />
            ) : (
              <>
                <p role="status" className="px-4 pb-1 text-xs text-muted">
                  {t('search.found', { total })}
                </p>
                <ul className="pb-2">
                  {items.map((hit) => (
                    <PanelRow
                      key={hit.page}
                      label={hit.label}
                      isCurrent={hit.page === current + 1}
                      onClick={() => goTo(hit.page - 1)}
                    >
                      <FoundText text={hit.snippet} query={q} />
                    </PanelRow>
                  ))}
                </ul>
                {total > HITS_PER_PAGE && (
                  <div className="px-3 pb-3">
                    <Pager page={page} perPage={HITS_PER_PAGE} total={total} onChange={setPage} />
                  </div>
                )}
              </>
            )
          }
        </Fetched>
      )}
    </>
  );
}
