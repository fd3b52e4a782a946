import { type Journal, journalSettings } from '@common/contract/journals';
import { COUNTED_KINDS, MARKED_BY } from '@common/rules/journal-terms';
import { KIND_ABBREVIATIONS } from '@common/rules/journal-words';
import { useTranslation } from 'react-i18next';

import { FormDialog } from '@/components/base/FormDialog';
import { NumberField } from '@/components/base/NumberField';
import { RadioGroup } from '@/components/base/RadioGroup';
import { changeJournal } from '@/domains/journals/calls';
import { useForm } from '@/hooks/useForm';
import { useLanguage } from '@/store/session';

interface Props {
  journal: Journal;
  onSaved: () => void;
  onClose: () => void;
}

export function SettingsDialog({ journal, onSaved, onClose }: Props) {
  const { t } = useTranslation('journals');
  const language = useLanguage();
  const weights: Record<keyof Journal['weights'], number | null> = journal.weights;
  const form = useForm({
    initial: { markedBy: journal.markedBy, weights },
    schema: journalSettings,
    async onSubmit(settings) {
      await changeJournal(journal.id, settings);
      onSaved();
      onClose();
    },
  });
  return (
    <FormDialog form={form} title={t('settings')} size="sm" onClose={onClose}>
      <RadioGroup
        {...form.field('markedBy')}
        label={t('markedBy.label')}
        options={MARKED_BY.map((value) => ({ value, label: t(`markedBy.${value}`) }))}
      />
      <div className="grid grid-cols-3 gap-3">
        {COUNTED_KINDS.map((kind) => (
          <NumberField
            key={kind}
            {...form.field(`weights.${kind}`)}
            label={t('weightOf', { kind: KIND_ABBREVIATIONS[kind][language] })}
            suffix="%"
          />
        ))}
      </div>
    </FormDialog>
  );
}
