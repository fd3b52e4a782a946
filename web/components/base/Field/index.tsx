import clsx from 'clsx';
import { type ReactNode, useId } from 'react';

import { FieldLabel } from './parts';
import { FIELD_LAYOUT, type FieldFrame } from './props';
import { useFieldNote } from './useFieldNote';

interface Props extends FieldFrame {
  role?: 'group' | 'radiogroup';
  /** A function gets the props that tie one control to the label; anything else is a named group. */
  children: ReactNode | ((control: { id: string; 'aria-describedby'?: string }) => ReactNode);
}

export function Field({
  hint,
  error,
  className,
  children,
  label,
  hideLabel,
  isRequired,
  role = 'group',
}: Props) {
  const id = useId();
  const { note, described } = useFieldNote({ hint, error });
  const describedBy = { 'aria-describedby': described['aria-describedby'] };
  const isSingle = typeof children === 'function';
  return (
    <div
      className={clsx(FIELD_LAYOUT, className)}
      data-invalid={described.isInvalid || undefined}
      {...(!isSingle && { role, 'aria-labelledby': id, ...describedBy })}
    >
      <FieldLabel
        {...{ label, hideLabel, isRequired }}
        {...(isSingle ? { htmlFor: id } : { id })}
      />
      {isSingle ? children({ id, ...describedBy }) : children}
      {note}
    </div>
  );
}
