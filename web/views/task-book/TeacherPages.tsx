import type { Task } from '@common/contract/tasks/task';
import { useTranslation } from 'react-i18next';
import { Navigate } from 'react-router-dom';

import { Fetched } from '@/components/base/Fetched';
import { BookAudio } from '@/components/business/BookAudio';
import { Reader } from '@/components/business/Reader';
import { getBook } from '@/domains/books/calls';
import { bookPages } from '@/domains/reading/pages';
import { getTask } from '@/domains/tasks/calls';
import { useFetch } from '@/hooks/useFetch';
import { usePageTitle } from '@/hooks/usePageTitle';
import { paths } from '@/router/paths';

import { TaskTitle, WholeBookLink } from './BarParts';
import { InteractivePages } from './InteractivePages';

function SetPages({ task, bookId }: { task: Task; bookId: number }) {
  usePageTitle(task.title);
  return (
    <Fetched of={useFetch(getBook, [bookId])} back={paths.task(task.id)}>
      {(book) =>
        book.format === 'interactive' ? (
          <InteractivePages task={task} bookId={bookId} state={{}} />
        ) : (
          <Reader
            pages={bookPages(book, task.pageFrom, task.pageTo)}
            barStart={<TaskTitle task={task} />}
            barEnd={<WholeBookLink task={task} />}
            footer={<BookAudio book={book} />}
          />
        )
      }
    </Fetched>
  );
}

/** The pages that a task sets, with nobody's work on them. */
export function TeacherPages({ taskId }: { taskId: number }) {
  const { t } = useTranslation('tasks');
  return (
    <div className="h-dvh">
      <Fetched of={useFetch(getTask, [taskId])} notFound={t('notFound')} back={paths.task(taskId)}>
        {(task) =>
          task.bookId === null ? (
            <Navigate to={paths.task(taskId)} replace />
          ) : (
            <SetPages task={task} bookId={task.bookId} />
          )
        }
      </Fetched>
    </div>
  );
}
