import { InputGroup } from '@heroui/react/input-group';
import type { Ref, TextareaHTMLAttributes } from 'react';

import { TextFrame, type TextProps } from '../Field/TextFrame';

interface Props
  extends TextProps, Omit<TextareaHTMLAttributes<HTMLTextAreaElement>, keyof TextProps> {
  inputRef?: Ref<HTMLTextAreaElement>;
}

/** Starts at `rows` lines and grows with its text. */
export function TextArea({ rows = 3, inputRef, ...field }: Props) {
  return (
    <TextFrame field={field}>
      {(input) => (
        <InputGroup.TextArea
          ref={inputRef}
          rows={rows}
          className="field-sizing-content max-h-[60dvh] py-2"
          style={{ minHeight: `calc(${rows}lh + 1rem)` }}
          {...input}
        />
      )}
    </TextFrame>
  );
}
