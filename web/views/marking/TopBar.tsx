import type { ResultRow } from '@common/contract/results';
import type { Task } from '@common/contract/tasks';
import { ArrowLeft, ChevronDown, ChevronUp, ClipboardList } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';

import { isWaiting } from './queue';

interface Props {
  task: Task;
  rows: ResultRow[];
  row: ResultRow;
  resultsPath: string;
  showsTask: boolean;
  isSaving: boolean;
  onStep: (by: number) => void;
  onToggleTask: () => void;
  /** Given when the class has no pane of its own, and the student's name opens it. */
  onOpenClass?: () => void;
}

export function TopBar({ task, rows, row, onStep, onOpenClass, ...bar }: Props) {
  const { t } = useTranslation('marking');
  const place = rows.indexOf(row);
  const left = t('leftToMark', { amount: rows.filter(isWaiting).length });
  return (
    <header className="flex h-14 shrink-0 items-center border-b bg-surface px-1 wide:gap-1 wide:px-3">
      <IconButton icon={ArrowLeft} label={t('toResults')} to={bar.resultsPath} />
      <h1 className="min-w-0 flex-1 px-1">
        {onOpenClass ? (
          <button
            type="button"
            aria-haspopup="dialog"
            className="block min-h-control w-full cursor-pointer rounded-lg text-start"
            onClick={onOpenClass}
          >
            <span aria-live="polite" className="block truncate font-semibold text-link">
              {row.name}
            </span>
            <span className="block truncate text-xs text-muted">
              {row.className} · {left}
            </span>
          </button>
        ) : (
          <span className="block truncate text-base font-semibold">{task.title}</span>
        )}
      </h1>
      {!onOpenClass && (
        <p className="px-3 text-caption whitespace-nowrap text-muted">
          {bar.isSaving && `${t('saving')} · `}
          {left}
        </p>
      )}
      <IconButton
        icon={ClipboardList}
        label={t('showTask')}
        isActive={bar.showsTask}
        onPress={bar.onToggleTask}
      />
      <IconButton
        icon={ChevronUp}
        label={t('previousStudent')}
        isDisabled={place === 0}
        onPress={() => onStep(-1)}
      />
      <IconButton
        icon={ChevronDown}
        label={t('nextStudent')}
        isDisabled={place === rows.length - 1}
        onPress={() => onStep(1)}
      />
    </header>
  );
}
