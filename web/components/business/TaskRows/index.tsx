import type { MyTaskItem } from '@common/contract/answers';
import type { TaskItem } from '@common/contract/tasks';
import { Undo2 } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { ProgressBar } from '@/components/base/ProgressBar';
import { StatusTag } from '@/components/base/StatusTag';
import { classNamesOf, nextDeadlineOf } from '@/domains/tasks/audience';
import { useTopFirst } from '@/hooks/useTopFirst';

import { TaskDeadline } from '../TaskDeadline';
import { TaskStatusTag } from '../TaskStatusTag';
import { Row } from './Row';
import styles from './style.module.scss';

const TASKS_ON_PHONE = 7;

function StudentRow({ task }: { task: MyTaskItem }) {
  const { t } = useTranslation('tasks');
  const isWaiting = task.status !== 'completed' && task.status !== 'under_review';
  const isBeingReworked = task.returned && task.status === 'in_progress';
  return (
    <Row
      task={task}
      isWaiting={isWaiting}
      facts={
        task.finalScore === null || task.excused ? (
          <TaskDeadline deadline={task.deadline} isOwed={isWaiting && task.needsHandIn} />
        ) : (
          <span className="text-sm font-semibold">
            {t('score', { score: task.finalScore, max: task.maxScore })}
            <span className="font-normal text-muted"> · {task.percent}%</span>
          </span>
        )
      }
      tags={
        <>
          {task.returned && (
            <StatusTag tone="warning" icon={Undo2}>
              {t('list.returned')}
            </StatusTag>
          )}
          {!isBeingReworked && <TaskStatusTag of={task} />}
        </>
      }
    />
  );
}

function TeacherTag({ task: { state, counts } }: { task: TaskItem }) {
  const { t } = useTranslation('tasks');
  if (state !== 'published') {
    return (
      <StatusTag tone={state === 'scheduled' ? 'info' : 'neutral'}>{t(`state.${state}`)}</StatusTag>
    );
  }
  if (counts.toMark > 0) return <StatusTag tone="warning">{t('list.toMark', counts)}</StatusTag>;
  return counts.marked > 0 && <StatusTag tone="success">{t('list.allMarked')}</StatusTag>;
}

function TeacherRow({ task }: { task: TaskItem }) {
  const { t } = useTranslation('tasks');
  const { counts } = task;
  const isScoredInClass = !task.needsHandIn && counts.marked > 0;
  const done = isScoredInClass ? counts.marked : counts.handedIn;
  const step = isScoredInClass ? 'scored' : task.needsHandIn ? 'handedIn' : 'tickedOff';
  const progress = t(`list.${step}`, { done, assigned: counts.assigned });
  return (
    <Row
      task={task}
      classNames={classNamesOf(task)}
      isWaiting={counts.toMark > 0}
      facts={
        <>
          {task.state === 'published' && (
            <span className="text-muted">
              {progress}
              <span aria-hidden className={styles.progress}>
                <ProgressBar label={progress} value={done / counts.assigned} />
              </span>
            </span>
          )}
          <TaskDeadline deadline={nextDeadlineOf(task)} />
        </>
      }
      tags={<TeacherTag task={task} />}
    />
  );
}

/** Ruled rows that fit the width they are given. */
export function TaskRows({ label, tasks }: { label: string; tasks: (TaskItem | MyTaskItem)[] }) {
  return (
    <ul aria-label={label} className={styles.rows}>
      {useTopFirst(tasks, TASKS_ON_PHONE).map((task) =>
        'counts' in task ? (
          <TeacherRow key={task.id} task={task} />
        ) : (
          <StudentRow key={task.id} task={task} />
        ),
      )}
    </ul>
  );
}
