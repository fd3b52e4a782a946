import './style.css';

import { Radio } from '@heroui/react/radio';
import { RadioGroup as HeroRadioGroup } from '@heroui/react/radio-group';
import clsx from 'clsx';
import type { ReactNode } from 'react';

import { FieldLabel } from '../Field/parts';
import { FIELD_LAYOUT, type FieldProps, type Option } from '../Field/props';
import { useFieldNote } from '../Field/useFieldNote';

export interface RadioGroupProps<Value> extends Omit<FieldProps<NoInfer<Value>>, 'value'> {
  value: NoInfer<Value> | null | undefined;
  options: readonly (Omit<Option<Value>, 'label'> & { label: ReactNode })[];
  orientation?: 'horizontal' | 'vertical';
}

export function RadioGroup<const Value extends string | number>({
  label,
  hideLabel,
  hint,
  error,
  className,
  options,
  value,
  onChange,
  ...field
}: RadioGroupProps<Value>) {
  const { note, described } = useFieldNote({ hint, error });

  function choose(text: string) {
    const option = options.find((option) => String(option.value) === text);
    if (option) onChange(option.value);
  }

  return (
    <HeroRadioGroup
      {...field}
      {...described}
      value={value == null ? null : String(value)}
      onChange={choose}
      className={clsx(FIELD_LAYOUT, className)}
    >
      <FieldLabel label={label} hideLabel={hideLabel} isRequired={field.isRequired} />
      <div
        className={clsx(
          'flex',
          field.orientation === 'horizontal' ? 'flex-wrap gap-x-6' : 'flex-col',
        )}
      >
        {options.map((option) => (
          <Radio key={option.value} value={String(option.value)} isDisabled={option.isDisabled}>
            <Radio.Content>
              <Radio.Control>
                <Radio.Indicator />
              </Radio.Control>
              <span className="min-w-0 py-1">
                {option.label}
                {option.hint && <span className="block text-xs text-muted">{option.hint}</span>}
              </span>
            </Radio.Content>
          </Radio>
        ))}
      </div>
      {note}
    </HeroRadioGroup>
  );
}
