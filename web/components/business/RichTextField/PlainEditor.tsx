import { useState } from 'react';

import { RichText } from '@/components/base/RichText';
import { cleanRichText, paragraphsOf } from '@/components/base/RichText/clean';

import type { Control, WritingProps } from './props';
import { storedHtml } from './stored-html';
import styles from './style.module.scss';

/** `undefined` when editing it as plain text would lose something. */
function linesOf(value: string): string | undefined {
  const content = cleanRichText(value);
  if (content.querySelector(':not(p)')) return undefined;
  return [...content.childNodes].map(({ textContent }) => textContent).join('\n');
}

/** Stands in while the editor is on its way, or if it never arrives. */
export function PlainEditor(props: WritingProps & { control: Control }) {
  const { value, onChange, onBlur, placeholder, autoFocus, isShort, control } = props;
  const [text, setText] = useState(() => linesOf(value));
  return (
    <>
      {text === undefined ? (
        <RichText html={value} className={styles.page} />
      ) : (
        <textarea
          {...{ ...control, placeholder, autoFocus, onBlur }}
          className={styles.page}
          rows={1}
          value={text}
          onChange={({ target }) => {
            setText(target.value);
            onChange(storedHtml(paragraphsOf(target.value)));
          }}
        />
      )}
      {!isShort && <div className={styles.tools} />}
    </>
  );
}
