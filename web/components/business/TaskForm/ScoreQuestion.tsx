import { rescale } from '@common/rules/scores';
import { ArrowRight } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Dialog } from '@/components/base/Dialog';

import type { TaskFormState } from './useTaskForm';
import { maxScoreOf } from './values';

/** Asked when the maximum of a task with scores changes. Each choice shows what it would do. */
export function ScoreQuestion({ form: { task, values, scoreQuestion } }: { form: TaskFormState }) {
  const { t } = useTranslation(['tasks', 'common']);
  const max = maxScoreOf(values);
  if (!scoreQuestion || !task || !max) return null;

  const example = rescale(8, 10, Math.min(task.maxScore, max));
  const outcomes = { keep: example, scale: rescale(example, task.maxScore, max) };
  const cancel = () => scoreQuestion.answer(undefined);
  return (
    <Dialog
      size="sm"
      title={t('saving.maximumTitle')}
      onClose={cancel}
      footer={<Button onPress={cancel}>{t('common:cancel')}</Button>}
    >
      <p>{t('saving.maximumMessage')}</p>
      {(['keep', 'scale'] as const).map((choice) => (
        <button
          key={choice}
          type="button"
          className="rounded-lg border p-3 text-start hover:border-accent hover:bg-surface-secondary"
          onClick={() => scoreQuestion.answer(choice)}
        >
          <span className="block font-semibold">{t(`saving.${choice}`)}</span>
          <span className="flex items-center gap-2 text-muted">
            {t('score', { score: example, max: task.maxScore })} <ArrowRight size={14} />{' '}
            {t('score', { score: outcomes[choice], max })}
          </span>
        </button>
      ))}
    </Dialog>
  );
}
