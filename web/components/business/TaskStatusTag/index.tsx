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
export function TaskStatusTag({ status, className }: { status: string; className?: string }) {
  const { t } = useTranslation('tasks');
  const known = TASK_STATUSES.find((one) => one === status) ?? 'unknown';
  return (
    <StatusTag tone={TONES[known]} className={className}>
      {t(`status.${known}`)}
    </StatusTag>
  );
}
