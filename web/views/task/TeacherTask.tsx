import type { Task } from '@common/contract/tasks';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Navigate } from 'react-router-dom';

import { Fetched } from '@/components/base/Fetched';
import { lazyPart } from '@/components/base/lazy-part';
import { Loading } from '@/components/base/Loading';
import { Notice } from '@/components/base/Notice';
import { PageHeading } from '@/components/base/PageHeading';
import { StatusTag } from '@/components/base/StatusTag';
import { Tabs } from '@/components/base/Tabs';
import { TaskDeadline } from '@/components/business/TaskDeadline';
import { classNamesOf, nextDeadlineOf } from '@/domains/tasks/audience';
import { getTask } from '@/domains/tasks/calls';
import { useFetch } from '@/hooks/useFetch';
import { useFormat } from '@/hooks/useFormat';
import { useUrlState } from '@/hooks/useUrlState';
import { paths } from '@/router/paths';
import { param } from '@/router/url-state';
import { useRole } from '@/store/session';
import { factLine } from '@/utils/fact-line';

import { TaskActions } from './TaskActions';
import { TaskResults } from './TaskResults';

const TaskTab = lazyPart(
  async () => (await import('./TaskTab')).TaskTab,
  () => <Loading />,
);

const TAB = { tab: param.oneOf(['results', 'task'], 'results') };

function Summary({ task }: { task: Task }) {
  const { t } = useTranslation('tasks');
  const format = useFormat();
  return (
    <div className="flex flex-wrap items-center gap-x-4 gap-y-1">
      {factLine(classNamesOf(task), task.subjectName)}
      <TaskDeadline deadline={nextDeadlineOf(task)} />
      {task.state === 'draft' && <StatusTag>{t('state.draft')}</StatusTag>}
      {task.state === 'scheduled' && task.publishAt && (
        <StatusTag tone="info">
          {t('state.scheduled')}: {format.relative(task.publishAt)}
        </StatusTag>
      )}
    </div>
  );
}

function OpenTask({ task, onChange }: { task: Task; onChange: (task: Task) => void }) {
  const { t } = useTranslation('tasks');
  const [{ tab }, setUrl] = useUrlState(TAB);
  const canEdit = useRole() === 'teacher' && task.canEdit;
  const isArchived = task.state === 'archived';
  const hasResults = task.state === 'published' || (isArchived && task.publishAt !== null);
  const showsTask = tab === 'task' || !hasResults;
  // Once opened, the form stays mounted, so that a look at the results loses nothing typed.
  const [hasShownTask, setShownTask] = useState(false);
  if (showsTask && !hasShownTask) setShownTask(true);
  // The form goes first, or it would warn of unsaved changes to a task that is gone.
  const [isDeleted, setDeleted] = useState(false);
  if (isDeleted) return <Navigate to={paths.tasks()} replace />;

  return (
    <>
      <PageHeading
        title={task.title}
        back={paths.tasks()}
        description={<Summary task={task} />}
        actions={
          canEdit && (
            <TaskActions task={task} onChange={onChange} onDeleted={() => setDeleted(true)} />
          )
        }
      />
      {isArchived && <Notice tone="warning">{t('actions.archivedNotice')}</Notice>}
      <div className="stack">
        {hasResults && (
          <Tabs
            label={t('tabs.label')}
            tabs={[
              { value: 'results', label: t('tabs.results') },
              { value: 'task', label: t('tabs.task') },
            ]}
            value={tab}
            onChange={(tab) => setUrl({ tab }, { replace: true })}
          >
            {/* A save that rescales the scores may end after this tab has opened. */}
            {tab === 'results' && (
              <TaskResults key={task.maxScore} task={task} onTaskChange={onChange} />
            )}
          </Tabs>
        )}
        {hasShownTask && (
          <div hidden={!showsTask}>
            <TaskTab task={task} onSaved={canEdit && !isArchived ? onChange : undefined} />
          </div>
        )}
      </div>
    </>
  );
}

export function TeacherTask({ taskId }: { taskId: number }) {
  const { t } = useTranslation('tasks');
  const task = useFetch(getTask, [taskId]);
  return (
    <Fetched of={task} notFound={t('notFound')}>
      {(loaded) => <OpenTask task={loaded} onChange={task.update} />}
    </Fetched>
  );
}
