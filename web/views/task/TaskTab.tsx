import type { Task } from '@common/contract/tasks';
import { askedQuestion } from '@common/rules/asked-questions';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Card } from '@/components/base/Card';
import { Facts } from '@/components/base/Facts';
import { Fetched } from '@/components/base/Fetched';
import { lazyPart } from '@/components/base/lazy-part';
import { TaskForm } from '@/components/business/TaskForm';
import { valuesOf } from '@/components/business/TaskForm/values';
import { classLabel } from '@/domains/tasks/audience';
import { getFormChoices } from '@/domains/tasks/calls';
import { useFetch } from '@/hooks/useFetch';
import { useFormat } from '@/hooks/useFormat';

const TaskPreview = lazyPart(
  async () => (await import('@/components/business/TaskPreview')).TaskPreview,
);

interface Props {
  task: Task;
  /** Without it the task is only read. */
  onSaved?: (task: Task) => void;
}

function Editing({ task, onSaved }: Required<Props>) {
  // The form sends what differs from its task, so a colleague's edit arriving there would be undone.
  const [filledFrom, setFilledFrom] = useState(task);
  const { state, keysReleased, revision } = task;
  const edited = { ...filledFrom, state, keysReleased, revision };
  const choices = useFetch(getFormChoices, [edited.bookId], { keepPrevious: true });

  function showSaved(saved: Task) {
    setFilledFrom(saved);
    onSaved(saved);
  }

  return (
    <Fetched of={choices}>
      {({ taught, book }) => (
        <TaskForm
          task={edited}
          taught={taught}
          start={() => valuesOf(edited, book)}
          onSaved={showSaved}
        />
      )}
    </Fetched>
  );
}

function Reading({ task }: Props) {
  const { t } = useTranslation('tasks');
  const format = useFormat();
  return (
    <div className="stack max-w-3xl">
      <Card>
        <Facts
          items={[
            { label: t('form.author'), value: task.authorName },
            { label: t('form.kind'), value: t(`kind.${task.kind}`) },
            ...task.groups.map((group) => ({
              label: t('form.deadlineOf', { className: classLabel(group) }),
              value: format.dateTime(group.deadline),
            })),
            { label: t('form.students'), value: task.students.map(({ name }) => name).join(', ') },
          ]}
        />
      </Card>
      <TaskPreview task={{ ...task, questions: task.questions.map(askedQuestion) }} />
    </div>
  );
}

export function TaskTab({ task, onSaved }: Props) {
  return onSaved ? <Editing task={task} onSaved={onSaved} /> : <Reading task={task} />;
}
