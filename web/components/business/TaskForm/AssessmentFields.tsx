import { TASK_KINDS } from '@common/rules/task-kinds';
import { useTranslation } from 'react-i18next';

import { NumberField } from '@/components/base/NumberField';
import { Select } from '@/components/base/Select';

import type { TaskFormState } from './useTaskForm';
import { maxScoreByPoints, maxScoreOf } from './values';

export function AssessmentFields({ form }: { form: TaskFormState }) {
  const { t } = useTranslation('tasks');
  const { values } = form;
  const points = maxScoreByPoints(values);
  const hasPoints = values.questions.length + values.descriptors.length > 0;
  return (
    <>
      <Select
        {...form.field('kind')}
        label={t('form.kind')}
        options={TASK_KINDS.map((value) => ({ value, label: t(`kind.${value}`) }))}
      />
      <NumberField
        {...form.field('maxScore')}
        label={t('form.maxScore')}
        isRequired
        value={maxScoreOf(values)}
        hint={
          hasPoints &&
          maxScoreOf(values) !== points && (
            <button
              type="button"
              className="text-action py-1"
              onClick={() => form.set('maxScore', undefined)}
            >
              {t('form.usePoints', { points })}
            </button>
          )
        }
      />
    </>
  );
}
