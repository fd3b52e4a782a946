import { useTranslation } from 'react-i18next';

import { Fetched } from '@/components/base/Fetched';
import { lazyPart } from '@/components/base/lazy-part';
import { Loading } from '@/components/base/Loading';
import { getBook } from '@/domains/books/calls';
import { getReading } from '@/domains/reading/calls';
import { useFetch } from '@/hooks/useFetch';
import { usePageTitle } from '@/hooks/usePageTitle';
import { useRouteId } from '@/hooks/useRouteId';
import { paths } from '@/router/paths';

import { PdfReading } from './PdfReading';

const InteractiveReading = lazyPart(
  async () => (await import('./InteractiveReading')).InteractiveReading,
  () => <Loading />,
);

const openBook = (id: number) => Promise.all([getBook(id), getReading(id)]);

export default function BookViewer() {
  const id = useRouteId();
  const opened = useFetch(openBook, [id]);
  const { t } = useTranslation('reader');
  usePageTitle(opened.data?.[0].title);

  return (
    <div className="h-dvh">
      <Fetched of={opened} notFound={t('bookNotFound')} back={paths.book(id)}>
        {([book, loaded]) => {
          const Reading = book.format === 'pdf' ? PdfReading : InteractiveReading;
          return <Reading key={book.id} book={book} loaded={loaded} />;
        }}
      </Fetched>
    </div>
  );
}
