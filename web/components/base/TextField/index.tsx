import { InputGroup } from '@heroui/react/input-group';
import type { InputHTMLAttributes, ReactNode, Ref } from 'react';

import { TextFrame, type TextProps } from '../Field/TextFrame';

export interface TextFieldProps
  extends TextProps, Omit<InputHTMLAttributes<HTMLInputElement>, keyof TextProps | 'prefix'> {
  prefix?: ReactNode;
  suffix?: ReactNode;
  inputRef?: Ref<HTMLInputElement>;
}

export function TextField({ prefix, suffix, inputRef, ...field }: TextFieldProps) {
  return (
    <TextFrame field={field}>
      {(input) => (
        <>
          {prefix && <InputGroup.Prefix>{prefix}</InputGroup.Prefix>}
          <InputGroup.Input ref={inputRef} {...input} />
          {suffix && <InputGroup.Suffix>{suffix}</InputGroup.Suffix>}
        </>
      )}
    </TextFrame>
  );
}
