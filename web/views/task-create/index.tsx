import { Users } from 'lucide-react';
import { useTranslation } from 'react-i18next';
import { useNavigate } from 'react-router-dom';

import { Empty } from '@/components/base/Empty';
import { Fetched } from '@/components/base/Fetched';
import { PageHeading } from '@/components/base/PageHeading';
import { TaskForm } from '@/components/business/TaskForm';
import { likelyGroup, withBookPages } from '@/components/business/TaskForm/suggestions';
import { BLANK_TASK } from '@/components/business/TaskForm/values';
import { getNewTaskChoices } from '@/domains/tasks/calls';
import { usualDeadline } from '@/domains/tasks/usual-deadline';
import { useFetch } from '@/hooks/useFetch';
import { useUrlState } from '@/hooks/useUrlState';
import { paths } from '@/router/paths';
import { useMe } from '@/store/session';

import { SOURCE } from './preload';

function NewTask({ taught, recent, book }: Awaited<ReturnType<typeof getNewTaskChoices>>) {
  const { t } = useTranslation('tasks');
  const { timeZone } = useMe();
  const navigate = useNavigate();
  const [{ pageFrom = null, pageTo = pageFrom }] = useUrlState(SOURCE);
  const likely = likelyGroup(taught, recent, book);
  if (!likely)
    return <Empty icon={Users} title={t('form.noGroups')} description={t('form.noGroupsHelp')} />;

  const blank = {
    ...BLANK_TASK,
    subjectId: likely.subjectId,
    // With no book to go by, a guess would too often send the task to the wrong class.
    groupIds: book || taught.length === 1 ? [likely.id] : [],
    deadline: usualDeadline(timeZone),
  };
  return (
    <TaskForm
      taught={taught}
      start={() =>
        book ? withBookPages(t, { ...blank, type: 'book' }, { book, pageFrom, pageTo }) : blank
      }
      onSaved={({ id }) => navigate(paths.task(id), { replace: true })}
    />
  );
}

export default function TaskCreateView() {
  const { t } = useTranslation('tasks');
  const [{ bookId }] = useUrlState(SOURCE);
  const choices = useFetch(getNewTaskChoices, [bookId]);
  return (
    <>
      <PageHeading title={t('form.newTask')} back={paths.tasks()} />
      <Fetched of={choices}>{(loaded) => <NewTask {...loaded} />}</Fetched>
    </>
  );
}
