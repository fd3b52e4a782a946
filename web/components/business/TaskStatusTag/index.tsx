import { TASK_STATUSES, type TaskStatus } from '@common/rules/task-status';
import { useTranslation } from 'react-i18next';

import { StatusTag } from '@/components/base/StatusTag';
import type { Tone } from '@/components/base/tones';

const TONES: Record<TaskStatus | 'unknown', Tone> = {
  not_started: 'neutral',
  in_progress: 'info',
  under_review: 'warning',
  completed: 'success',
  overdue: 'danger',
  unknown: 'neutral',
};

/** A tab that stayed open through an upgrade may be sent a status that it does not know. */
export function TaskStatusTag({
  of: { status, excused },
}: {
  of: { status: string; excused: boolean };
}) {
  const { t } = useTranslation('tasks');
  if (excused) return <StatusTag>{t('list.excused')}</StatusTag>;
  const known = TASK_STATUSES.find((one) => one === status) ?? 'unknown';
  return <StatusTag tone={TONES[known]}>{t(`status.${known}`)}</StatusTag>;
}
