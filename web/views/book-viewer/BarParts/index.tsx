import type { Book } from '@common/contract/books';
import clsx from 'clsx';
import { ArrowLeft, ClipboardPlus, CloudOff } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import { LinkButton } from '@/components/base/LinkButton';
import { useIsNarrow } from '@/hooks/useMedia';
import { paths } from '@/router/paths';
import { useRole } from '@/store/session';

import { readAddress } from '../address';

export function BookTitle({ book }: { book: Book }) {
  const { t } = useTranslation('reader');
  const { task } = readAddress();
  const isBarCrowded = book.format === 'pdf';
  return (
    <>
      <IconButton
        icon={ArrowLeft}
        label={t('toBook')}
        to={task ? paths.taskBook(task) : paths.book(book.id)}
      />
      <h1
        className={clsx(
          'truncate font-semibold sm:text-base',
          isBarCrowded && 'max-[26rem]:sr-only',
        )}
      >
        {book.title}
      </h1>
    </>
  );
}

export function SetTask({ book, page }: { book: Book; page?: number }) {
  const { t } = useTranslation('reader');
  const isNarrow = useIsNarrow();
  if (useRole() !== 'teacher' || book.archived) return null;
  const to = paths.taskCreate({ bookId: book.id, pageFrom: page, pageTo: page });
  const link = { to, icon: ClipboardPlus, variant: 'primary' } as const;
  return isNarrow ? (
    <IconButton label={t('setTask')} {...link} />
  ) : (
    <LinkButton {...link}>{t('setTask')}</LinkButton>
  );
}

export function NotSent() {
  const { t } = useTranslation('reader');
  return (
    <p
      role="status"
      className="flex items-center justify-center gap-2 bg-warning-soft px-3 py-1 text-caption text-warning-soft-foreground"
    >
      <CloudOff size={16} />
      {t('notSent')}
    </p>
  );
}
