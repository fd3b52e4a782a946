import type { Book } from '@common/contract/books';
import { CircleCheck } from 'lucide-react';
import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Link, Navigate } from 'react-router-dom';

import { Button } from '@/components/base/Button';
import { LeaveWarning } from '@/components/base/LeaveWarning';
import { PageHeading } from '@/components/base/PageHeading';
import { BookLine } from '@/components/business/BookLine';
import { FileDrop } from '@/components/business/FileDrop';
import { InvalidFiles } from '@/components/business/InvalidFiles';
import { useUploads } from '@/domains/files/useUploads';
import { paths } from '@/router/paths';
import { isWorthRetrying } from '@/utils/retrying';

import { BookDraft } from './BookDraft';

export default function BookUpload() {
  const { t } = useTranslation('library');
  const queue = useUploads({ purpose: 'book' });
  const [added, setAdded] = useState<Book[]>([]);
  const list = useRef<HTMLDivElement>(null);
  const { uploads } = queue;

  const [onlyBook] = added;
  if (onlyBook && added.length === 1 && uploads.length === 0)
    return <Navigate to={paths.book(onlyBook.id)} />;

  const healthy = uploads.filter(({ error }) => !error).length;
  const addAll = () =>
    list.current?.querySelectorAll('form').forEach((form) => form.requestSubmit());

  return (
    <div ref={list} className="flex max-w-4xl flex-col gap-6">
      <PageHeading
        title={t('upload.title')}
        description={t('upload.description')}
        back={paths.library()}
      />
      <FileDrop
        purpose="book"
        multiple
        large={uploads.length + added.length === 0}
        onFiles={queue.add}
      />
      <InvalidFiles queue={queue} />
      <ul aria-live="polite" className="grid grid-cols-1 gap-3 empty:hidden sm:grid-cols-2">
        {added.map((book) => (
          <li key={book.id}>
            <Link to={paths.book(book.id)} className="framed flex h-full p-3 hover:border-accent">
              <BookLine book={book}>
                <span className="flex items-center gap-1 text-caption text-success-soft-foreground">
                  <CircleCheck size={14} />
                  {t('upload.added')}
                </span>
              </BookLine>
            </Link>
          </li>
        ))}
      </ul>
      {uploads.map((upload) => (
        <BookDraft
          key={upload.key}
          queue={queue}
          upload={upload}
          onAdded={(book) => {
            queue.release(upload.key);
            setAdded((earlier) => [...earlier, book]);
          }}
        />
      ))}
      {healthy > 1 && (
        <div className="sticky bottom-0 flex justify-end border-t bg-background py-3">
          <Button variant="primary" onPress={addAll}>
            {t('upload.addAll', { total: healthy })}
          </Button>
        </div>
      )}
      {uploads.some(({ error }) => !error || isWorthRetrying(error)) && <LeaveWarning />}
    </div>
  );
}
