import clsx from 'clsx';
import { type CSSProperties, useState } from 'react';
import { ErrorBoundary } from 'react-error-boundary';

import { Field } from '@/components/base/Field';
import type { FieldFrame } from '@/components/base/Field/props';
import { lazyPart } from '@/components/base/lazy-part';

import { PlainEditor } from './PlainEditor';
import type { WritingProps } from './props';
import styles from './style.module.scss';

const Editor = lazyPart(async () => (await import('./Editor')).Editor, PlainEditor);

/** Text with formulas and pictures, kept as HTML. Plain text can be typed before the editor loads. */
export function RichTextField(props: FieldFrame & WritingProps) {
  const { isShort, rows = 1 } = props;
  const [hasFocus, setHasFocus] = useState(props.autoFocus);
  return (
    <Field {...props}>
      {(control) => {
        const writing = { ...props, control, autoFocus: hasFocus };
        return (
          <div
            className={clsx(styles.frame, isShort && styles.short)}
            style={{ '--rows': rows } as CSSProperties}
            onFocus={() => setHasFocus(true)}
            onBlur={() => setHasFocus(false)}
          >
            <ErrorBoundary fallback={<PlainEditor {...writing} />}>
              <Editor {...writing} />
            </ErrorBoundary>
          </div>
        );
      }}
    </Field>
  );
}
