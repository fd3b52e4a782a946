import './style.css';

import { Switch as HeroSwitch } from '@heroui/react/switch';
import clsx from 'clsx';

import type { FieldProps } from '../Field/props';
import { useFieldNote } from '../Field/useFieldNote';

export function Switch({
  label,
  hideLabel,
  hint,
  error,
  value,
  className,
  ...field
}: FieldProps<boolean>) {
  const { note, described } = useFieldNote({ hint, error, className: 'ps-10.5' });
  return (
    <HeroSwitch
      {...field}
      {...described}
      size="sm"
      isSelected={value}
      className={clsx('gap-0', className)}
    >
      <HeroSwitch.Content>
        <HeroSwitch.Control>
          <HeroSwitch.Thumb />
        </HeroSwitch.Control>
        <span className={hideLabel ? 'sr-only' : 'min-w-0'}>{label}</span>
      </HeroSwitch.Content>
      {note}
    </HeroSwitch>
  );
}
