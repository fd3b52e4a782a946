import { BookOpen } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Fetched } from '@/components/base/Fetched';
import { LinkButton } from '@/components/base/LinkButton';
import { PageHeading } from '@/components/base/PageHeading';
import { AnswerPanel } from '@/components/business/AnswerPanel';
import { HandInBar } from '@/components/business/HandInBar';
import { TaskBrief } from '@/components/business/TaskBrief';
import { briefOf } from '@/components/business/TaskBrief/brief';
import { TaskTerms } from '@/components/business/TaskTerms';
import { useKeeper, useOpenAnswer } from '@/domains/answers/hooks';
import type { AnswerKeeper } from '@/domains/answers/saving/keeper';
import { paths } from '@/router/paths';

function OpenTask({ keeper }: { keeper: AnswerKeeper }) {
  const { t } = useTranslation('answer');
  const answer = useOpenAnswer(keeper);
  const { task } = answer;
  return (
    <div className="stack mx-auto w-full max-w-3xl max-sm:min-h-[calc(100dvh-var(--bar-height)-2.5rem)]">
      <div className="flex flex-col gap-1">
        <PageHeading title={task.title} back={paths.tasks()} />
        <TaskTerms task={task} />
      </div>
      <AnswerPanel answer={answer}>
        <TaskBrief task={briefOf(task)}>
          <LinkButton
            to={paths.taskBook(task.id)}
            variant="primary"
            icon={BookOpen}
            className="max-sm:w-full"
          >
            {t(task.book?.interactive ? 'book.openBook' : 'book.openPages')}
          </LinkButton>
        </TaskBrief>
      </AnswerPanel>
      <HandInBar
        answer={answer}
        className="sticky bottom-0 z-10 max-sm:-mx-4 max-sm:mt-auto max-sm:-mb-5 max-sm:border-t sm:bottom-3 sm:rounded-lg sm:border sm:shadow-overlay"
      />
    </div>
  );
}

export function StudentTask({ taskId }: { taskId: number }) {
  const { t } = useTranslation('tasks');
  return (
    <Fetched of={useKeeper(taskId)} notFound={t('notFound')}>
      {(keeper) => <OpenTask key={taskId} keeper={keeper} />}
    </Fetched>
  );
}
