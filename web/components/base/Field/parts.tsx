import { Label } from '@heroui/react/label';
import clsx from 'clsx';

import type { FieldFrame } from './props';

type LabelProps = Pick<FieldFrame, 'label' | 'hideLabel' | 'isRequired'> & {
  id?: string;
  htmlFor?: string;
};

export function FieldLabel({ label, hideLabel, isRequired, ...link }: LabelProps) {
  return (
    <Label
      {...link}
      className={clsx(
        hideLabel ? 'sr-only' : 'w-fit text-caption font-medium',
        isRequired && "after:ms-0.5 after:text-danger-soft-foreground after:[content:'*'/'']",
      )}
    >
      {label}
    </Label>
  );
}

/** The error takes the hint's place. */
export function FieldNote({
  id,
  hint,
  error,
  className,
}: Pick<FieldFrame, 'hint' | 'error' | 'className'> & { id: string }) {
  if (!error && !hint) return null;
  return (
    <div
      id={id}
      className={clsx('text-xs', error ? 'text-danger-soft-foreground' : 'text-muted', className)}
    >
      {error || hint}
    </div>
  );
}
