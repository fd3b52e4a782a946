import { InputGroup } from '@heroui/react/input-group';
import { TextField } from '@heroui/react/textfield';
import clsx from 'clsx';
import type { ReactNode } from 'react';

import { FieldLabel } from './parts';
import { FIELD_LAYOUT, type FieldProps } from './props';
import { useFieldNote } from './useFieldNote';

export interface TextProps extends Omit<FieldProps<string>, 'value'> {
  value: string | null | undefined;
  isReadOnly?: boolean;
  autoFocus?: boolean;
}

interface Props<Rest> {
  field: TextProps & Rest;
  /** Gets the props that the frame has no use for. */
  children: (rest: Omit<TextProps & Rest, keyof TextProps>) => ReactNode;
}

export function TextFrame<Rest>({ field, children }: Props<Rest>) {
  const {
    label,
    hideLabel,
    hint,
    error,
    isRequired,
    className,
    value,
    onChange,
    onBlur,
    name,
    isDisabled,
    isReadOnly,
    autoFocus,
    ...rest
  } = field;
  const { note, described } = useFieldNote({ hint, error });
  return (
    <TextField
      {...{ onChange, onBlur, name, isDisabled, isReadOnly, isRequired, autoFocus, ...described }}
      value={value ?? ''}
      className={clsx(FIELD_LAYOUT, className)}
    >
      <FieldLabel {...{ label, hideLabel, isRequired }} />
      <InputGroup>{children(rest)}</InputGroup>
      {note}
    </TextField>
  );
}
