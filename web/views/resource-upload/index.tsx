import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Navigate } from 'react-router-dom';

import { Fetched } from '@/components/base/Fetched';
import { LeaveWarning } from '@/components/base/LeaveWarning';
import { PageHeading } from '@/components/base/PageHeading';
import { FileDrop } from '@/components/business/FileDrop';
import { getBook } from '@/domains/books/calls';
import { useUploads } from '@/domains/files/useUploads';
import { useFetch } from '@/hooks/useFetch';
import { useUrlState } from '@/hooks/useUrlState';
import { paths } from '@/router/paths';
import { param } from '@/router/url-state';
import { toast } from '@/store/toasts';

import { ResourceDraft } from './ResourceDraft';

const PARAMS = { bookId: param.number() };

export default function ResourceUpload() {
  const { t } = useTranslation(['resources', 'library']);
  const [{ bookId = 0 }] = useUrlState(PARAMS);
  const book = useFetch(getBook, [bookId], { enabled: bookId > 0 });
  const queue = useUploads({ purpose: 'resource' });
  const [addedId, setAddedId] = useState<number>();
  const [upload] = queue.uploads;

  if (addedId) return <Navigate to={bookId ? paths.book(bookId) : paths.resource(addedId)} />;

  const form = upload ? (
    <>
      <ResourceDraft
        queue={queue}
        upload={upload}
        book={book.data}
        onAdded={({ id }) => {
          queue.release(upload.key);
          setAddedId(id);
          toast.success(t('added'));
        }}
      />
      <LeaveWarning />
    </>
  ) : (
    <FileDrop purpose="resource" large onFiles={queue.add} />
  );

  return (
    <div className="flex max-w-4xl flex-col gap-6">
      <PageHeading
        title={t('upload')}
        description={book.data?.title}
        back={bookId ? paths.book(bookId) : paths.resources()}
      />
      {bookId ? (
        <Fetched of={book} notFound={t('library:book.notFound')}>
          {() => form}
        </Fetched>
      ) : (
        form
      )}
    </div>
  );
}
