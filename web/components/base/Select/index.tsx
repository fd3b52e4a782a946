import clsx from 'clsx';
import { useTranslation } from 'react-i18next';

import { Field } from '../Field';
import type { FieldProps, Option } from '../Field/props';
import { ChoiceBox } from './ChoiceBox';
import styles from './style.module.scss';

interface Props<Value, EmptyLabel> extends Omit<FieldProps<Value>, 'value' | 'onChange'> {
  options: readonly Option<Value>[];
  value: NoInfer<Value> | null | undefined;
  /** Adds a first choice whose value is `null`. */
  emptyLabel?: EmptyLabel;
  placeholder?: string;
  onChange: (value: NoInfer<EmptyLabel extends string ? Value | null : Value>) => void;
}

/** The browser's own select: it costs no script, and a phone opens its familiar picker. */
export function Select<
  const Value extends string | number,
  EmptyLabel extends string | undefined = undefined,
>({
  options,
  value,
  onChange,
  onBlur,
  name,
  isDisabled,
  emptyLabel,
  placeholder,
  ...frame
}: Props<Value, EmptyLabel>) {
  const { t } = useTranslation();
  const chosen = options.find((option) => option.value === value);

  function choose(text: string) {
    const option = options.find((option) => String(option.value) === text);
    onChange((option?.value ?? null) as Parameters<typeof onChange>[0]);
  }

  return (
    <Field {...frame}>
      {(control) => (
        <ChoiceBox>
          <select
            {...control}
            className={clsx('choice-box', styles.select, !chosen && 'text-muted')}
            name={name}
            value={chosen?.value ?? ''}
            disabled={isDisabled}
            aria-required={frame.isRequired}
            aria-invalid={Boolean(frame.error)}
            data-invalid={frame.error ? true : undefined}
            onChange={({ target }) => choose(target.value)}
            onBlur={onBlur}
          >
            {emptyLabel !== undefined ? (
              <option value="">{emptyLabel}</option>
            ) : (
              !chosen && (
                <option value="" hidden>
                  {placeholder ?? t('choose')}
                </option>
              )
            )}
            {options.map((option) => (
              <option key={option.value} value={option.value} disabled={option.isDisabled}>
                {option.label}
              </option>
            ))}
          </select>
        </ChoiceBox>
      )}
    </Field>
  );
}
