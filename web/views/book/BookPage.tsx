import type { Book } from '@common/contract/books';
import { BookOpen, ClipboardPlus } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Facts } from '@/components/base/Facts';
import { lazyPart } from '@/components/base/lazy-part';
import { LinkButton } from '@/components/base/LinkButton';
import { Notice } from '@/components/base/Notice';
import { PageHeading } from '@/components/base/PageHeading';
import { RichText } from '@/components/base/RichText';
import { BookCover } from '@/components/business/BookCover';
import { useEntryWords } from '@/domains/books/useEntryWords';
import { useFormat } from '@/hooks/useFormat';
import { paths } from '@/router/paths';
import { useMe, useRole } from '@/store/session';

import { Contents } from './Contents';
import { Resources } from './Resources';
import { TextNotice } from './TextNotice';

const OwnerActions = lazyPart(async () => (await import('./OwnerActions')).OwnerActions);

export function BookPage({ book, onChange }: { book: Book; onChange: (book: Book) => void }) {
  const { t } = useTranslation(['library', 'common']);
  const format = useFormat();
  const words = useEntryWords();
  const role = useRole();
  const { allSchools } = useMe();
  const { lastRead } = book;

  function readLabel() {
    if (!lastRead) return t('book.read');
    return lastRead.label ? t('book.continueFrom', lastRead) : t('book.continue');
  }

  const facts = [
    ...words.factsOf(book),
    { label: t('fields.pageCount'), value: book.pageCount > 0 && format.number(book.pageCount) },
    { label: t('fields.price'), value: book.price !== null && format.money(book.price) },
    {
      label: t('common:school'),
      value: allSchools && (book.school?.name ?? t('common:allSchools')),
    },
  ];

  return (
    <>
      <PageHeading
        title={book.title}
        description={book.authors}
        back={paths.library()}
        actions={
          book.canEdit && role !== 'student' && <OwnerActions book={book} onChange={onChange} />
        }
      />
      {book.archived && (
        <Notice tone="warning" title={t('archived')}>
          {t('book.archiveEffect')}
        </Notice>
      )}
      <div className="grid max-w-6xl grid-cols-1 items-start gap-4 sm:grid-cols-[17rem_minmax(0,1fr)] sm:gap-6">
        <div className="framed overflow-clip">
          <div className="bg-linear-to-b from-surface-secondary to-accent-soft p-6">
            <BookCover isLarge book={book} className="mx-auto w-36 sm:w-48" />
          </div>
          <div className="flex flex-col gap-2 p-4">
            <LinkButton to={paths.bookViewer(book.id)} variant="primary" icon={BookOpen} fullWidth>
              {readLabel()}
            </LinkButton>
            {role === 'teacher' && !book.archived && (
              <LinkButton to={paths.taskCreate({ bookId: book.id })} icon={ClipboardPlus} fullWidth>
                {t('book.setTask')}
              </LinkButton>
            )}
            <Facts items={facts} className="mt-2 empty:hidden" />
          </div>
        </div>
        <div className="stack">
          {book.format === 'pdf' ? (
            <TextNotice key={book.id} book={book} />
          ) : (
            <Notice tone="info">{t('book.isInteractive')}</Notice>
          )}
          {book.description && <RichText html={book.description} className="framed p-4 sm:p-5" />}
          {book.contents.length > 0 && <Contents book={book} />}
          <Resources book={book} />
        </div>
      </div>
    </>
  );
}
