import { useTranslation } from 'react-i18next';
import { Navigate } from 'react-router-dom';

import { Fetched } from '@/components/base/Fetched';
import { useResultList } from '@/domains/results/hooks';
import { getTask } from '@/domains/tasks/calls';
import { useFetch } from '@/hooks/useFetch';
import { useRouteId } from '@/hooks/useRouteId';
import { paths } from '@/router/paths';
import { useRole } from '@/store/session';

import { Marking } from './Marking';

function StaffMarking({ taskId }: { taskId: number }) {
  const { t } = useTranslation('tasks');
  const task = useFetch(getTask, [taskId]);
  const list = useResultList(taskId);
  return (
    <Fetched of={task} notFound={t('notFound')} back={paths.task(taskId)}>
      {(task) => (
        <Fetched of={list} back={paths.task(taskId)}>
          {({ items }) => <Marking task={task} fetched={items} onChange={list.update} />}
        </Fetched>
      )}
    </Fetched>
  );
}

export default function MarkingView() {
  const taskId = useRouteId('taskId');
  // A student has only their own work to see, and it is on the task's page.
  return useRole() === 'student' ? (
    <Navigate replace to={paths.task(taskId)} />
  ) : (
    <StaffMarking key={taskId} taskId={taskId} />
  );
}
