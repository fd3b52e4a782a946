import type { AskedQuestion } from '@common/contract/tasks/questions';
import { type ReactNode, useId } from 'react';
import { useTranslation } from 'react-i18next';

import { RichText } from '@/components/base/RichText';

interface Props {
  question: AskedQuestion;
  /** A question that was taken out of the task has none. */
  number?: number;
  /** Stands in place of the question's points. */
  badge?: ReactNode;
  children: ReactNode;
}

export function QuestionFrame({ question, number, badge, children }: Props) {
  const { t } = useTranslation('answer');
  const id = useId();
  return (
    <div
      role="group"
      aria-labelledby={`${id}-number ${id}-prompt`}
      data-question={question.id}
      className="framed flex flex-col gap-3 p-4"
    >
      <div className="flex flex-col gap-1">
        <div className="flex flex-wrap items-center justify-between gap-x-3 text-caption text-muted">
          <span id={`${id}-number`} className="font-medium">
            {number ? t('question.numbered', { number }) : t('question.removed')}
          </span>
          {badge ?? (number && <span>{t('points', { count: question.points })}</span>)}
        </div>
        <RichText id={`${id}-prompt`} html={question.prompt} className="text-base" />
      </div>
      {children}
    </div>
  );
}
