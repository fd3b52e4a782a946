import { useTranslation } from 'react-i18next';
import { Navigate } from 'react-router-dom';

import { Fetched } from '@/components/base/Fetched';
import { lazyPart } from '@/components/base/lazy-part';
import { Loading } from '@/components/base/Loading';
import { useKeeper, useOpenAnswer, useStarted } from '@/domains/answers/hooks';
import type { AnswerKeeper } from '@/domains/answers/saving/keeper';
import { writingOf } from '@/domains/results/turning';
import { usePageTitle } from '@/hooks/usePageTitle';
import { useRouteId } from '@/hooks/useRouteId';
import { paths } from '@/router/paths';
import { useRole } from '@/store/session';

import { AnswerSheet } from './AnswerSheet';
import { StudentPages } from './StudentPages';

const TeacherPages = lazyPart(
  async () => (await import('./TeacherPages')).TeacherPages,
  () => <Loading />,
);

function Workplace({ keeper }: { keeper: AnswerKeeper }) {
  const answer = useOpenAnswer(keeper);
  const { id, title, bookId, result } = answer.task;
  usePageTitle(title);
  useStarted(keeper);
  if (bookId === null && writingOf(result.teacherMarks).length === 0)
    return <Navigate to={paths.task(id)} replace />;
  return (
    <div className="flex h-dvh flex-col overflow-clip md:flex-row">
      <div className="min-h-0 min-w-0 flex-1 overflow-clip">
        <StudentPages answer={answer} />
      </div>
      <AnswerSheet answer={answer} />
    </div>
  );
}

function StudentSide({ taskId }: { taskId: number }) {
  const { t } = useTranslation('tasks');
  return (
    <Fetched back={paths.task(taskId)} of={useKeeper(taskId)} notFound={t('notFound')}>
      {(keeper) => <Workplace key={taskId} keeper={keeper} />}
    </Fetched>
  );
}

export default function TaskBook() {
  const taskId = useRouteId();
  return useRole() === 'student' ? (
    <StudentSide taskId={taskId} />
  ) : (
    <TeacherPages taskId={taskId} />
  );
}
