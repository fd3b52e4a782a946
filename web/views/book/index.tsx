import { useTranslation } from 'react-i18next';

import { Fetched } from '@/components/base/Fetched';
import { getBook } from '@/domains/books/calls';
import { useFetch } from '@/hooks/useFetch';
import { useRouteId } from '@/hooks/useRouteId';

import { BookPage } from './BookPage';

export default function BookScreen() {
  const { t } = useTranslation('library');
  const book = useFetch(getBook, [useRouteId()]);
  return (
    <Fetched of={book} notFound={t('book.notFound')}>
      {(data) => <BookPage book={data} onChange={book.update} />}
    </Fetched>
  );
}
