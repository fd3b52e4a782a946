import type { Task } from '@common/contract/tasks';
import copyText from 'copy-to-clipboard';
import {
  Archive,
  ArchiveRestore,
  CopyPlus,
  FilePen,
  MessageSquareShare,
  Trash2,
} from 'lucide-react';
import { useTranslation } from 'react-i18next';
import { useNavigate } from 'react-router-dom';

import { Button } from '@/components/base/Button';
import { Menu } from '@/components/base/Menu';
import { classLabel } from '@/domains/tasks/audience';
import { changeTask, copyTask, deleteTask } from '@/domains/tasks/calls';
import { usualDeadline } from '@/domains/tasks/usual-deadline';
import { useAction } from '@/hooks/useAction';
import { useFormat } from '@/hooks/useFormat';
import { paths } from '@/router/paths';
import { confirm } from '@/store/confirm';
import { toast } from '@/store/toasts';

interface Props {
  task: Task;
  onChange: (task: Task) => void;
  onDeleted: () => void;
}

export function TaskActions({ task, onChange, onDeleted }: Props) {
  const { t } = useTranslation(['tasks', 'common']);
  const format = useFormat();
  const navigate = useNavigate();
  const { id, state, hasWork, groups } = task;
  const isOwn = task.otherClasses.length === 0;

  const change = useAction(changeTask, { onDone: onChange });
  const copy = useAction(copyTask, {
    done: t('actions.copied'),
    onDone: (made) => navigate(paths.task(made.id)),
  });
  const remove = useAction(deleteTask, {
    done: t('actions.deleted'),
    onDone: onDeleted,
  });

  async function copyForChat() {
    const isShared = groups.every(({ deadline }) => deadline === groups[0]?.deadline);
    const deadlines = groups.map((group) => {
      const label = isShared
        ? t('deadline')
        : t('form.deadlineOf', { className: classLabel(group) });
      return `${label}: ${format.dateTime(group.deadline)}`;
    });
    const lines = [
      `${task.subjectName}: ${task.title}`,
      ...new Set(deadlines),
      location.origin + paths.task(id),
    ];
    if (await copyText(lines.join('\n'), { format: 'text/plain' }))
      toast.success(t('actions.copiedForChat'));
  }

  async function archive() {
    const question = { title: t('actions.archiveTitle'), message: t('actions.archiveMessage') };
    if (await confirm({ ...question, confirmLabel: t('actions.archive') }))
      await change.run(id, { archived: true });
  }

  async function deleteForGood() {
    const question = {
      title: t('actions.deleteTitle'),
      confirmLabel: t('common:delete'),
      danger: true,
    };
    if (await confirm(question)) await remove.run(id);
  }

  return (
    <>
      {state === 'published' && (
        <Button icon={MessageSquareShare} onPress={copyForChat}>
          {t('actions.copyForChat')}
        </Button>
      )}
      {state === 'archived' && (
        <Button
          icon={ArchiveRestore}
          isPending={change.pending}
          onPress={() => change.run(id, { archived: false })}
        >
          {t('actions.restore')}
        </Button>
      )}
      <Menu
        label={t('actions.label')}
        items={[
          {
            label: t('actions.copy'),
            icon: CopyPlus,
            onAction: () => copy.run(id, usualDeadline(format.timeZone)),
          },
          isOwn &&
            state === 'published' &&
            !hasWork && {
              label: t('actions.toDraft'),
              icon: FilePen,
              onAction: () => change.run(id, { draft: true }),
            },
          isOwn &&
            state !== 'archived' && {
              label: t('actions.archive'),
              icon: Archive,
              onAction: archive,
            },
          isOwn &&
            !hasWork && {
              label: t('common:delete'),
              icon: Trash2,
              danger: true,
              onAction: deleteForGood,
            },
        ]}
      />
    </>
  );
}
