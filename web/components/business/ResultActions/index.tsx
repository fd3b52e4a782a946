import type { List } from '@common/contract/fields';
import type { ResultRow } from '@common/contract/results';
import type { Task } from '@common/contract/tasks';
import { CalendarClock, CalendarX, History, Undo2, UserCheck, UserMinus } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { lazyPart } from '@/components/base/lazy-part';
import { Menu } from '@/components/base/Menu';
import { excuseStudents, extendDeadlines } from '@/domains/results/calls';
import { afterMarks } from '@/domains/results/outbox';
import { useAction } from '@/hooks/useAction';

const DeadlineDialog = lazyPart(async () => (await import('./DeadlineDialog')).DeadlineDialog);
const HistoryDialog = lazyPart(async () => (await import('./HistoryDialog')).HistoryDialog);

interface Props {
  task: Task;
  row: ResultRow;
  onChange: (results: List<ResultRow>) => void;
  look: 'menu' | 'buttons';
  onBefore?: () => void;
}

export function ResultActions({ task, row, onChange, look, onBefore }: Props) {
  const { t } = useTranslation(['marking', 'common']);
  const [dialog, setDialog] = useState<'return' | 'extend' | 'history'>();
  const close = () => setDialog(undefined);
  const excuse = useAction(afterMarks(excuseStudents), { onDone: onChange });
  const extend = useAction(afterMarks(extendDeadlines), { onDone: onChange });

  const hasDeadline = row.canMark && task.needsHandIn;
  const actions = [
    hasDeadline &&
      (row.handedInAt !== null || row.finalScore !== null) && {
        label: t('actions.return'),
        icon: Undo2,
        onAction: () => setDialog('return'),
      },
    hasDeadline && {
      label: t('actions.extend'),
      icon: CalendarClock,
      onAction: () => setDialog('extend'),
    },
    hasDeadline &&
      row.extended &&
      row.attempt === 1 && {
        label: t('actions.cancelExtension'),
        icon: CalendarX,
        onAction: () => extend.run(task.id, [row.userId], null),
      },
    row.canMark && {
      label: t(row.excused ? 'actions.unexcuse' : 'actions.excuse'),
      icon: row.excused ? UserCheck : UserMinus,
      onAction: () => excuse.run(task.id, [row.userId], !row.excused),
    },
    { label: t('history.title'), icon: History, onAction: () => setDialog('history') },
  ]
    .flatMap((action) => action || [])
    .map((action) => ({
      ...action,
      onAction() {
        onBefore?.();
        void action.onAction();
      },
    }));

  return (
    <>
      {look === 'menu' ? (
        <Menu label={t('common:actionsFor', { name: row.name })} items={actions} />
      ) : (
        <div className="-mx-2 flex flex-col">
          {actions.map(({ label, icon, onAction }) => (
            <Button
              key={label}
              fullWidth
              variant="ghost"
              icon={icon}
              className="justify-start px-2"
              onPress={onAction}
            >
              {label}
            </Button>
          ))}
        </div>
      )}
      {dialog === 'history' && <HistoryDialog task={task} row={row} onClose={close} />}
      {(dialog === 'return' || dialog === 'extend') && (
        <DeadlineDialog
          purpose={dialog}
          taskId={task.id}
          row={row}
          onChange={onChange}
          onClose={close}
        />
      )}
    </>
  );
}
