import type { MyTask } from '@common/contract/answers';
import { Check, Send } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Notice } from '@/components/base/Notice';
import { BLANK_DRAFT } from '@/domains/answers/saving/draft';
import { useFormat } from '@/hooks/useFormat';

import { AnswerFields } from '../AnswerFields';
import { AttachButtons } from '../AttachButtons';
import { TaskBrief } from '../TaskBrief';
import type { Brief } from '../TaskBrief/brief';

interface Props {
  task: Brief &
    Pick<MyTask, 'title' | 'questions' | 'needsHandIn' | 'maxScore'> & { deadline: string | null };
}

/** The task as a student gets it. It can be tried out, and nothing is kept. */
export function TaskPreview({ task }: Props) {
  const { t } = useTranslation('answer');
  const format = useFormat();
  const [draft, setDraft] = useState(BLANK_DRAFT);
  return (
    <div className="stack">
      <Notice>{t('preview')}</Notice>
      <div>
        <h2 className="text-lg font-semibold">{task.title}</h2>
        <p className="flex flex-wrap gap-x-4 text-muted">
          {task.deadline && (
            <span>{t('terms.deadline', { when: format.dateTime(task.deadline) })}</span>
          )}
          <span>{t('terms.maxScore', { score: task.maxScore })}</span>
        </p>
      </div>
      <TaskBrief task={task} />
      {task.needsHandIn && (
        <AnswerFields
          questions={task.questions}
          value={draft}
          onChange={(change) => setDraft({ ...draft, ...change })}
        >
          <AttachButtons />
        </AnswerFields>
      )}
      <Button
        variant="primary"
        icon={task.needsHandIn ? Send : Check}
        className="self-end"
        isDisabled
      >
        {t(task.needsHandIn ? 'handIn.action' : 'tick.action')}
      </Button>
    </div>
  );
}
