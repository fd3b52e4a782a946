import { quarterChoices } from '@common/rules/journal-words';
import { useTranslation } from 'react-i18next';

import { DateField } from '@/components/base/DateField';
import { Fold } from '@/components/base/Fold';
import { Select } from '@/components/base/Select';
import { Switch } from '@/components/base/Switch';
import { useLanguage } from '@/store/session';

import type { TaskFormState } from './useTaskForm';

export function MoreSettings({ form }: { form: TaskFormState }) {
  const { t } = useTranslation('tasks');
  const language = useLanguage();
  const { needsHandIn, closesAtDeadline, isScheduled, quarter, kind } = form.values;
  return (
    <Fold
      title={t('form.more')}
      startsOpen={!needsHandIn || closesAtDeadline || isScheduled || quarter !== null}
      mustOpen={Boolean(form.errors.publishAt)}
    >
      <div className="flex flex-col gap-1">
        <Switch
          label={t('form.nothingToHandIn')}
          hint={t('form.nothingToHandInHint')}
          value={!needsHandIn}
          error={form.errors.needsHandIn}
          onChange={(isOn) => form.set('needsHandIn', !isOn)}
        />
        {needsHandIn && (
          <Switch {...form.field('closesAtDeadline')} label={t('form.closesAtDeadline')} />
        )}
        {!form.isPublished && <Switch {...form.field('isScheduled')} label={t('form.later')} />}
      </div>
      {isScheduled && (
        <DateField {...form.field('publishAt')} label={t('form.publishAt')} withTime isRequired />
      )}
      {kind !== 'practice' && (
        <Select
          {...form.field('quarter')}
          label={t('form.quarter')}
          emptyLabel={t('form.quarterByDeadline')}
          options={quarterChoices(language)}
        />
      )}
    </Fold>
  );
}
