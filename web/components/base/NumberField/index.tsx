import { useState } from 'react';

import { useFormat } from '@/hooks/useFormat';

import { TextField, type TextFieldProps } from '../TextField';

interface Props extends Omit<TextFieldProps, 'value' | 'onChange'> {
  value: number | null | undefined;
  /** `null` when empty, and `NaN` for text that is no number, which a schema then refuses. */
  onChange: (value: number | null) => void;
}

function readNumber(text: string): number | null {
  const plain = text.replace(/\s/g, '').replace(',', '.');
  if (!plain) return null;
  return /^-?[\d.]+$/.test(plain) ? Number(plain) : NaN;
}

export function NumberField({ value = null, onChange, ...field }: Props) {
  const format = useFormat();
  const [typed, setTyped] = useState('');
  const written =
    value === null ? '' : format.number(value, { useGrouping: false, maximumFractionDigits: 20 });
  return (
    <TextField
      inputMode="decimal"
      autoComplete="off"
      {...field}
      value={Object.is(readNumber(typed), value) ? typed : written}
      onChange={(text) => {
        setTyped(text);
        onChange(readNumber(text));
      }}
    />
  );
}
