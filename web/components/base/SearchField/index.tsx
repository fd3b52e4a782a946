import { useDebounceFn } from 'ahooks';
import { Search, X } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '../IconButton';
import { TextField, type TextFieldProps } from '../TextField';

interface Props extends Omit<TextFieldProps, 'label'> {
  label?: string;
  /** How long typing must pause before `onChange` is called. */
  waitMs?: number;
}

export function SearchField({ value, onChange, label, waitMs = 250, ...field }: Props) {
  const { t } = useTranslation();
  const [text, setText] = useState(value);
  const [sent, setSent] = useState(value);
  const [given, setGiven] = useState(value);
  if (value !== given) {
    setGiven(value);
    setSent(value);
    // The echo of our own change must not undo the letters typed since.
    if (value !== sent) setText(value);
  }

  const { run: send, flush } = useDebounceFn(
    (typed: string) => {
      setSent(typed);
      onChange(typed);
    },
    { wait: waitMs },
  );

  function type(typed: string) {
    setText(typed);
    send(typed);
  }

  function clear() {
    type('');
    flush();
  }

  return (
    <TextField
      type="search"
      label={label ?? t('search')}
      hideLabel
      placeholder={label ?? t('search')}
      autoComplete="off"
      maxLength={200}
      prefix={<Search size={16} />}
      suffix={text && <IconButton icon={X} size="sm" label={t('clear')} onPress={clear} />}
      onKeyDown={({ key }) => key === 'Enter' && flush()}
      {...field}
      value={text}
      onChange={type}
    />
  );
}
