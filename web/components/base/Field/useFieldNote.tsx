import { useId } from 'react';

import { FieldNote } from './parts';
import type { FieldFrame } from './props';

/** A field's hint or error, and the props that tie a React Aria field to it. */
export function useFieldNote(frame: Pick<FieldFrame, 'hint' | 'error' | 'className'>) {
  const id = useId();
  return {
    note: <FieldNote id={id} {...frame} />,
    described: {
      'aria-describedby': frame.error || frame.hint ? id : undefined,
      isInvalid: Boolean(frame.error),
      validationBehavior: 'aria' as const,
    },
  };
}
