import { useEventListener } from 'ahooks';
import { useId, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { create } from 'zustand';

import { TextArea } from '@/components/base/TextArea';
import { TextField } from '@/components/base/TextField';
import { useMe } from '@/store/session';

import { ExtraKeys } from '../ExtraKeys';

/** The keys stay until another field takes them: leaving on blur, they would shift the next tap. */
const useFieldWithKeys = create<string | null>(() => null);

interface Props {
  label: string;
  placeholder: string;
  error?: string;
  /** Without it the field is one line. */
  rows?: number;
  isNumber?: boolean;
  value: string;
  onChange: (value: string) => void;
  onBlur?: () => void;
}

export function TypedField({ rows, isNumber, error, ...given }: Props) {
  const { t } = useTranslation('answer');
  const limit = useMe().limits.textCharacters;
  const id = useId();
  const hasKeys = useFieldWithKeys((current) => current === id);
  const [input, setInput] = useState<HTMLInputElement | HTMLTextAreaElement | null>(null);
  const frame = useRef<HTMLDivElement>(null);

  // A phone scrolls only the caret clear of its keyboard, which would leave our keys beneath it.
  function keepKeysInView() {
    if (document.activeElement === input) frame.current?.scrollIntoView({ block: 'nearest' });
  }
  useEventListener('resize', keepKeysInView, { enable: hasKeys });

  const field = {
    ...given,
    hideLabel: true,
    error: given.value.length > limit ? t('form.tooLong', { limit }) : error,
    inputRef: setInput,
    // The browser would offer one student's answers to the next.
    autoComplete: 'off',
    onFocus: () => useFieldWithKeys.setState(id),
  };
  return (
    <div
      ref={frame}
      className="flex flex-col gap-2 [&_textarea]:max-h-[min(60dvh,100dvh-17rem)]"
      onInput={keepKeysInView}
    >
      {rows ? (
        <TextArea {...field} rows={rows} />
      ) : (
        <TextField
          {...field}
          inputMode={isNumber ? 'decimal' : 'text'}
          autoCapitalize="off"
          autoCorrect="off"
          spellCheck={false}
        />
      )}
      {hasKeys && input && (
        <ExtraKeys input={input} isNumber={isNumber} onChange={given.onChange} />
      )}
    </div>
  );
}
