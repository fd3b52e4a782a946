import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { Notice } from '@/components/base/Notice';
import { useStuckAnswers } from '@/domains/answers/resume';
import { paths } from '@/router/paths';

const TITLES = {
  waiting: 'handIn.waiting',
  dropped: 'handIn.dropped',
  offline: 'saving.offline',
  nowhere: 'saving.nowhere',
} as const;

/** Keeps a student who has moved on from thinking that the teacher has their work. */
export function UnsentAnswers() {
  const { t } = useTranslation('answer');
  return useStuckAnswers().map(({ taskId, title, reason }) => (
    <Notice key={taskId} tone="warning" title={t(TITLES[reason])}>
      <Link to={paths.task(taskId)} className="block py-1 underline underline-offset-3">
        {title}
      </Link>
    </Notice>
  ));
}
