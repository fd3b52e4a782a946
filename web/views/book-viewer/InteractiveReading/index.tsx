import type { Book } from '@common/contract/books';
import type { Reading } from '@common/contract/reading';
import { scoreOfBook } from '@common/rules/book-state';
import { useMount } from 'ahooks';
import { useTranslation } from 'react-i18next';

import { StatusTag } from '@/components/base/StatusTag';
import { InteractiveBook } from '@/components/business/InteractiveBook';
import { useReading } from '@/domains/reading/hooks';
import { useFormat } from '@/hooks/useFormat';

import { BookTitle, NotSent, SetTask } from '../BarParts';

export function InteractiveReading({ book, loaded }: { book: Book; loaded: Reading }) {
  const { t } = useTranslation('reader');
  const format = useFormat();
  const reading = useReading(book.id, loaded);
  const score = scoreOfBook(reading.state);
  useMount(() => reading.change({ page: 1 }));

  return (
    <div className="flex h-full flex-col">
      <div className="flex h-14 shrink-0 items-center gap-1 border-b bg-surface px-1 sm:px-3">
        <BookTitle book={book} />
        <span className="ms-auto flex shrink-0 items-center gap-2 pe-1">
          {score !== null && (
            <StatusTag tone="accent">
              {t('interactive.score', { percent: format.share(score) })}
            </StatusTag>
          )}
          <SetTask book={book} />
        </span>
      </div>
      <div className="min-h-0 flex-1">
        <InteractiveBook
          bookId={book.id}
          title={book.title}
          state={reading.state}
          onChange={(_state, _score, state) => reading.change({ state })}
        />
      </div>
      {reading.isStuck && <NotSent />}
    </div>
  );
}
