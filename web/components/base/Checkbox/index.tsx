import { Checkbox as HeroCheckbox } from '@heroui/react/checkbox';
import clsx from 'clsx';
import type { ReactNode } from 'react';

import type { FieldProps } from '../Field/props';
import { useFieldNote } from '../Field/useFieldNote';

interface Props extends Omit<FieldProps<boolean>, 'label'> {
  label: ReactNode;
}

export function Checkbox({ label, hideLabel, hint, error, value, className, ...field }: Props) {
  const { note, described } = useFieldNote({ hint, error, className: '-mt-1 ps-6.5' });
  return (
    <HeroCheckbox {...field} {...described} isSelected={value} className={clsx('gap-0', className)}>
      <HeroCheckbox.Content>
        <HeroCheckbox.Control>
          <HeroCheckbox.Indicator />
        </HeroCheckbox.Control>
        <span className={hideLabel ? 'sr-only' : 'min-w-0 flex-1'}>{label}</span>
      </HeroCheckbox.Content>
      {note}
    </HeroCheckbox>
  );
}
