import type { MyTask } from '@common/contract/answers';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { Card } from '@/components/base/Card';
import { Failed } from '@/components/base/Failed';
import { markedPages } from '@/domains/answers/pages-of-work';
import { useTaskBook } from '@/domains/books/useTaskBook';
import { turnMarks, turnPage, turnsOf, writingOf } from '@/domains/results/turning';
import { paths } from '@/router/paths';

import { PageThumbnail } from '../PageThumbnail';

export function TeacherMarks({ task }: { task: MyTask }) {
  const { t } = useTranslation('answer');
  const book = useTaskBook(task);
  const pages = markedPages(task, book.data);
  if (pages.length === 0 && !book.error) return null;
  const { answer, teacherMarks } = task.result;
  const turns = turnsOf(teacherMarks);
  const marks = turnMarks([...answer.pageMarks, ...writingOf(teacherMarks)], turns, 'shown');
  return (
    <Card title={t('result.marks')}>
      {book.error && <Failed error={book.error} onRetry={book.reload} />}
      <div className="grid grid-cols-[repeat(auto-fill,minmax(8rem,1fr))] gap-3">
        {pages.map((page, index) => (
          <Link
            key={page.key}
            to={paths.taskBook(task.id, { marked: page.key })}
            aria-label={t('result.openMarks', { number: page.label ?? index + 1 })}
            className="group rounded-md"
          >
            <PageThumbnail
              page={{ label: String(index + 1), ...turnPage(page, turns) }}
              layers={[marks]}
            />
          </Link>
        ))}
      </div>
    </Card>
  );
}
