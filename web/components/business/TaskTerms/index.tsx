import type { MyTask } from '@common/contract/answers';
import { CalendarClock } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { useFormat } from '@/hooks/useFormat';
import { factLine } from '@/utils/fact-line';

import { TaskStatusTag } from '../TaskStatusTag';

/** Whose task it is, what it is worth, when it is due, and where the student stands. */
export function TaskTerms({ task }: { task: MyTask }) {
  const { t } = useTranslation(['answer', 'tasks']);
  const format = useFormat();
  const { deadline, extended, handedInAt, closed } = task.result;
  const willClose = task.needsHandIn && task.closesAtDeadline && !handedInAt && !closed;
  return (
    <div className="flex flex-col gap-2 text-muted">
      <p>
        {factLine(
          task.subjectName,
          t(`tasks:kind.${task.kind}`),
          task.authorName?.replace(' ', '\u00a0'),
        )}
      </p>
      <p className="flex flex-wrap items-center gap-x-4 gap-y-1.5">
        <TaskStatusTag of={task.result} />
        {task.needsHandIn && <span>{t('terms.maxScore', { score: task.maxScore })}</span>}
        <span className="flex items-center gap-1.5 text-foreground">
          <CalendarClock size={16} />
          {t(extended ? 'terms.extended' : 'terms.deadline', { when: format.dateTime(deadline) })}
        </span>
        {willClose && <span>{t('terms.closes')}</span>}
      </p>
    </div>
  );
}
