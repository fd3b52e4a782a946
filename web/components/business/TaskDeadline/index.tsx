import { hasPassed } from '@common/rules/task-status';
import clsx from 'clsx';
import { CalendarClock } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { useFormat } from '@/hooks/useFormat';

interface Props {
  deadline: string;
  /** The work is still owed, so a near or missed deadline stands out. */
  isOwed?: boolean;
}

const DAY_MS = 24 * 60 * 60 * 1000;

function colorOf(deadline: string, now: number): string | false {
  if (hasPassed(deadline, now)) return 'text-danger-soft-foreground';
  return hasPassed(deadline, now + DAY_MS) && 'text-warning-soft-foreground';
}

/** In the school's time zone, whatever the device's is. */
export function TaskDeadline({ deadline, isOwed }: Props) {
  const { t } = useTranslation('tasks');
  const format = useFormat();
  const [now] = useState(Date.now);
  const color = (isOwed && colorOf(deadline, now)) || 'text-muted';
  return (
    <span className={clsx('relative inline-flex items-center gap-1.5', color)}>
      <CalendarClock size={15} />
      <span className="sr-only">{t('deadline')}: </span>
      <time dateTime={deadline} title={format.dateTime(deadline)} className="whitespace-nowrap">
        {format.relative(deadline)}
      </time>
    </span>
  );
}
