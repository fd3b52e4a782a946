import type { List } from '@common/contract/fields';
import { missingScore, type ResultRow } from '@common/contract/results';
import type { Task } from '@common/contract/tasks';
import { useTranslation } from 'react-i18next';

import { FormDialog } from '@/components/base/FormDialog';
import { TextArea } from '@/components/base/TextArea';
import { ScoreField } from '@/components/business/ScoreField';
import { scoreMissingWork } from '@/domains/results/calls';
import { afterMarks } from '@/domains/results/outbox';
import { useForm } from '@/hooks/useForm';

interface Props {
  task: Task;
  userIds: number[];
  onChange: (results: List<ResultRow>) => void;
  onClose: () => void;
}

export function MissingDialog({ task, userIds, onChange, onClose }: Props) {
  const { t } = useTranslation('marking');
  const form = useForm({
    initial: { teacherScore: '0', teacherComment: '' },
    schema: missingScore,
    async onSubmit(body) {
      onChange(await afterMarks(scoreMissingWork)(task.id, { ...body, userIds }));
      onClose();
    },
  });
  return (
    <FormDialog
      form={form}
      size="sm"
      title={t('missing.title', { amount: userIds.length })}
      onClose={onClose}
    >
      <p className="text-muted">{t('missing.note')}</p>
      <ScoreField
        autoFocus
        isRequired
        label={t('score')}
        max={task.maxScore}
        {...form.field('teacherScore')}
      />
      <TextArea rows={2} label={t('comment')} {...form.field('teacherComment')} />
    </FormDialog>
  );
}
