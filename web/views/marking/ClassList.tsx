import type { ResultRow } from '@common/contract/results';
import type { Task } from '@common/contract/tasks';
import type { TaskStatus } from '@common/rules/task-status';
import { useMemoizedFn } from 'ahooks';
import clsx from 'clsx';
import {
  Check,
  CircleAlert,
  ClockAlert,
  Inbox,
  type LucideIcon,
  Minus,
  PencilLine,
  UserMinus,
} from 'lucide-react';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';

import { useOutbox } from '@/domains/results/outbox';
import { workKey } from '@/domains/results/works';
import { useFormat } from '@/hooks/useFormat';
import { keepInView } from '@/utils/keep-in-view';

const SIGNS: Record<TaskStatus | 'excused' | 'unsaved', [LucideIcon, string]> = {
  not_started: [Minus, 'text-muted'],
  in_progress: [PencilLine, 'text-info-soft-foreground'],
  overdue: [ClockAlert, 'text-danger-soft-foreground'],
  under_review: [Inbox, 'text-warning-soft-foreground'],
  completed: [Check, 'text-success-soft-foreground'],
  excused: [UserMinus, 'text-muted'],
  unsaved: [CircleAlert, 'text-danger-soft-foreground'],
};

interface Props {
  task: Task;
  rows: ResultRow[];
  current: ResultRow;
  onPick: (row: ResultRow) => void;
}

function Sign({ of, label }: { of: keyof typeof SIGNS; label: string }) {
  const [Icon, color] = SIGNS[of];
  return (
    <span role="img" aria-label={label} title={label} className={color}>
      <Icon size={16} />
    </span>
  );
}

interface LineProps extends Pick<Props, 'onPick'> {
  taskId: number;
  row: ResultRow;
  isCurrent: boolean;
}

// Drawing the whole class again was a large part of the time from Enter to the next work.
const Line = memo(function Line({ taskId, row, isCurrent, onPick }: LineProps) {
  const { t } = useTranslation(['marking', 'tasks']);
  const format = useFormat();
  const problem = useOutbox((outbox) => outbox[workKey(taskId, row.userId)]?.problem);

  function standingOf({ excused, finalScore, status }: ResultRow) {
    if (excused) return <Sign of="excused" label={t('tasks:list.excused')} />;
    if (finalScore === null) return <Sign of={status} label={t(`tasks:status.${status}`)} />;
    return (
      <span className="min-w-4 text-center font-semibold tabular-nums">
        {format.number(finalScore)}
      </span>
    );
  }

  return (
    <button
      ref={isCurrent ? keepInView : undefined}
      type="button"
      aria-current={isCurrent}
      className={clsx(
        'flex h-control w-full cursor-pointer scroll-my-[30dvh] items-center gap-2 rounded-lg px-2 text-start -outline-offset-2',
        isCurrent ? 'bg-accent-selected font-medium' : 'hover:bg-accent-soft',
      )}
      onClick={() => onPick(row)}
    >
      <span title={row.name} className="min-w-0 flex-1 truncate">
        {row.name}
      </span>
      {problem && <Sign of="unsaved" label={t('unsaved.title')} />}
      {standingOf(row)}
    </button>
  );
});

export function ClassList({ task, rows, current, onPick }: Props) {
  const { t } = useTranslation();
  const pick = useMemoizedFn(onPick);
  return (
    <ul aria-label={t('class')}>
      {rows.map((row, place) => (
        <li key={row.userId}>
          {row.classId !== rows[place - 1]?.classId && (
            <p className="px-2 pt-2 pb-1 text-xs font-medium text-muted">{row.className}</p>
          )}
          <Line taskId={task.id} row={row} isCurrent={row === current} onPick={pick} />
        </li>
      ))}
    </ul>
  );
}
