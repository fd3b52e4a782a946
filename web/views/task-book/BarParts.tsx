import type { MyTask } from '@common/contract/answers';
import { ArrowLeft, BookOpen } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import { paths } from '@/router/paths';

export type BookTask = Pick<MyTask, 'id' | 'title' | 'bookId' | 'pageFrom' | 'pageTo'>;

export function TaskTitle({ task }: { task: BookTask }) {
  const { t } = useTranslation('answer');
  return (
    <>
      <IconButton icon={ArrowLeft} label={t('book.backToTask')} to={paths.task(task.id)} />
      <h1 className="truncate font-semibold @max-md/reader:sr-only sm:text-base">{task.title}</h1>
    </>
  );
}

export function WholeBookLink({ task: { id, bookId, pageFrom } }: { task: BookTask }) {
  const { t } = useTranslation('answer');
  if (bookId === null) return null;
  return (
    <IconButton
      icon={BookOpen}
      label={t('book.whole')}
      to={paths.bookViewer(bookId, { page: pageFrom, task: id })}
    />
  );
}
