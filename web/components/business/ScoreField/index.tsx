import { TextField, type TextFieldProps } from '@/components/base/TextField';
import { readScore } from '@/domains/results/typed-score';
import { useFormat } from '@/hooks/useFormat';
import { useLanguage } from '@/store/session';

export interface ScoreFieldProps extends Omit<TextFieldProps, 'max' | 'value'> {
  value: string;
  max: number;
}

export function ScoreField({ max, ...field }: ScoreFieldProps) {
  const format = useFormat();
  const { error = field.error } = readScore(field.value, max, useLanguage());
  return (
    <TextField
      inputMode="decimal"
      enterKeyHint="enter"
      autoComplete="off"
      suffix={<span className="whitespace-nowrap">/ {format.number(max)}</span>}
      onFocus={({ target }) => target.select()}
      {...field}
      error={error}
    />
  );
}
