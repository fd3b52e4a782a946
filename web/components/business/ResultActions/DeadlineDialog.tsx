import type { List } from '@common/contract/fields';
import { type ResultRow, rework } from '@common/contract/results';
import { hasPassed, sameTimeDaysAhead } from '@common/rules/task-status';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { DateField } from '@/components/base/DateField';
import { FormDialog } from '@/components/base/FormDialog';
import { TextArea } from '@/components/base/TextArea';
import { extendDeadlines, listResults, returnWork } from '@/domains/results/calls';
import { flushMarks } from '@/domains/results/outbox';
import { latestRevision } from '@/domains/results/works';
import { useForm } from '@/hooks/useForm';
import { useFormat } from '@/hooks/useFormat';

const USUAL_EXTRA_DAYS = 3;

interface Props {
  purpose: 'return' | 'extend';
  taskId: number;
  row: ResultRow;
  onChange: (results: List<ResultRow>) => void;
  onClose: () => void;
}

const isPast = (deadline: string | null) => deadline !== null && hasPassed(deadline, Date.now());

export function DeadlineDialog({ purpose, taskId, row, onChange, onClose }: Props) {
  const { t } = useTranslation('marking');
  const format = useFormat();
  const [proposed] = useState<string | null>(() =>
    sameTimeDaysAhead(
      row.deadline,
      USUAL_EXTRA_DAYS,
      Math.max(Date.now(), Date.parse(row.deadline)),
    ),
  );
  const form = useForm({
    initial: { deadline: proposed, teacherComment: row.teacherComment },
    schema: rework,
    validate: ({ deadline }) => ({ deadline: isPast(deadline) && t('deadline.past') }),
    async onSubmit(body) {
      await flushMarks();
      if (purpose === 'extend') {
        onChange(await extendDeadlines(taskId, [row.userId], body.deadline));
      } else {
        const returning = returnWork(taskId, row.userId, {
          ...body,
          revision: latestRevision(taskId, row),
        });
        // After a refusal too, so that the teacher sees what has changed.
        await returning.finally(async () => onChange(await listResults(taskId)));
      }
      onClose();
    },
  });

  const title = t(`actions.${purpose}`);
  return (
    <FormDialog form={form} size="sm" title={title} submitLabel={title} onClose={onClose}>
      <p>
        <span className="block font-medium">{row.name}</span>
        <span className="text-muted">
          {t(`deadline.${purpose}Note`, { date: format.dateTime(row.deadline) })}
        </span>
      </p>
      <DateField withTime isRequired label={t('deadline.new')} {...form.field('deadline')} />
      {purpose === 'return' && (
        <TextArea autoFocus label={t('deadline.whatToMend')} {...form.field('teacherComment')} />
      )}
    </FormDialog>
  );
}
