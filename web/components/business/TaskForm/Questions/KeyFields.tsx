import { MOST_OPTIONS } from '@common/contract/tasks';
import { ArrowRight } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Field } from '@/components/base/Field';
import { TextField } from '@/components/base/TextField';

import { RichTextField } from '../../RichTextField';
import { Rows } from '../Rows';
import type { TaskFormState } from '../useTaskForm';
import { newOption, newPair, type QuestionDraft } from './drafts';

export interface KeyProps {
  form: TaskFormState;
  question: QuestionDraft;
  index: number;
}

const shortField = (label: string) => ({
  label,
  placeholder: label,
  hideLabel: true,
  isShort: true,
  className: 'flex-1',
});

export function Options({ form, question: { id, kind, options }, index }: KeyProps) {
  const { t } = useTranslation('tasks');
  const list = form.field(`questions.${index}.options`);
  const nameOf = (number: number) => t('questions.option', { number });
  // Radio buttons would show several ticks, left from another kind, as one that is not accepted.
  const isUndecided = kind === 'single' && options.filter(({ correct }) => correct).length > 1;

  function tick(place: number, correct: boolean) {
    const others = kind === 'single' ? options.map((one) => ({ ...one, correct: false })) : options;
    list.onChange(
      others.map((option, other) => (other === place ? { ...option, correct } : option)),
    );
  }

  return (
    <Field
      label={t(kind === 'single' ? 'questions.options.single' : 'questions.options.multiple')}
      error={list.error}
    >
      <Rows
        {...list}
        create={newOption}
        fewest={2}
        most={MOST_OPTIONS}
        addLabel={t('questions.addOption')}
        nameOf={nameOf}
      >
        {(place, isNew) => (
          <>
            <label className="-ms-2 grid size-control shrink-0 cursor-pointer place-items-center">
              <input
                type={kind === 'single' ? 'radio' : 'checkbox'}
                name={id}
                aria-label={t('questions.isRight', { number: place + 1 })}
                className="size-4.5 cursor-pointer"
                checked={!isUndecided && options[place]?.correct}
                onChange={({ target }) => tick(place, target.checked)}
              />
            </label>
            <RichTextField
              {...form.field(`questions.${index}.options.${place}.html`)}
              {...shortField(nameOf(place + 1))}
              autoFocus={isNew}
            />
          </>
        )}
      </Rows>
    </Field>
  );
}

export function AcceptedAnswers({ form, index }: KeyProps) {
  const { t } = useTranslation('tasks');
  const list = form.field(`questions.${index}.accepted`);
  const nameOf = (number: number) => t('questions.answer', { number });
  return (
    <Field label={t('questions.accepted')} hint={t('questions.acceptedHint')} error={list.error}>
      <Rows
        {...list}
        create={() => ''}
        fewest={1}
        most={MOST_OPTIONS}
        addLabel={t('questions.addAnswer')}
        nameOf={nameOf}
      >
        {(place, isNew) => (
          <TextField
            {...form.field(`questions.${index}.accepted.${place}`)}
            label={nameOf(place + 1)}
            hideLabel
            autoFocus={isNew}
            autoComplete="off"
            className="flex-1"
          />
        )}
      </Rows>
    </Field>
  );
}

export function NumberKey({ form, index }: KeyProps) {
  const { t } = useTranslation('tasks');
  return (
    <div className="flex gap-3">
      <TextField
        {...form.field(`questions.${index}.value`)}
        label={t('questions.value')}
        hint={t('questions.valueHint')}
        isRequired
        autoComplete="off"
        className="max-w-60 flex-1"
      />
      <TextField
        {...form.field(`questions.${index}.tolerance`)}
        label={t('questions.tolerance')}
        prefix="±"
        placeholder="0"
        autoComplete="off"
        className="w-28"
      />
    </div>
  );
}

export function Pairs({ form, index }: KeyProps) {
  const { t } = useTranslation('tasks');
  const list = form.field(`questions.${index}.pairs`);
  return (
    <Field label={t('questions.pairs')} error={list.error}>
      <Rows
        {...list}
        create={newPair}
        fewest={2}
        most={MOST_OPTIONS}
        addLabel={t('questions.addPair')}
        nameOf={(number) => t('questions.pair', { number })}
      >
        {(place, isNew) => (
          <div className="flex min-w-0 flex-1 gap-1 max-sm:mb-2 max-sm:flex-col">
            <RichTextField
              {...form.field(`questions.${index}.pairs.${place}.left`)}
              {...shortField(t('questions.left', { number: place + 1 }))}
              autoFocus={isNew}
            />
            <div className="flex min-w-0 flex-1 gap-1">
              <ArrowRight size={16} className="h-control text-muted" />
              <RichTextField
                {...form.field(`questions.${index}.pairs.${place}.right`)}
                {...shortField(t('questions.right', { number: place + 1 }))}
              />
            </div>
          </div>
        )}
      </Rows>
    </Field>
  );
}
