import { QUESTION_KINDS } from '@common/rules/task-kinds';
import { useTranslation } from 'react-i18next';

import { NumberField } from '@/components/base/NumberField';
import { Select } from '@/components/base/Select';

import { RichTextField } from '../../RichTextField';
import { AcceptedAnswers, type KeyProps, NumberKey, Options, Pairs } from './KeyFields';

const KEY_FIELDS = {
  single: Options,
  multiple: Options,
  text: AcceptedAnswers,
  number: NumberKey,
  matching: Pairs,
  open: null,
};

export function QuestionFields(props: KeyProps) {
  const { form, question, index } = props;
  const { t } = useTranslation('tasks');
  const Key = KEY_FIELDS[question.kind];
  return (
    <>
      <RichTextField
        {...form.field(`questions.${index}.prompt`)}
        label={t('questions.prompt')}
        isRequired
        autoFocus={question.prompt === ''}
      />
      {Key && <Key {...props} />}
      <div className="flex gap-3">
        <Select
          {...form.field(`questions.${index}.kind`)}
          label={t('questions.kind')}
          className="max-w-60 flex-1"
          options={QUESTION_KINDS.map((value) => ({ value, label: t(`questions.kinds.${value}`) }))}
        />
        <NumberField
          {...form.field(`questions.${index}.points`)}
          label={t('questions.points')}
          className="w-20 sm:w-28"
        />
      </div>
    </>
  );
}
