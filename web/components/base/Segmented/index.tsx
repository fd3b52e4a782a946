import { useId } from 'react';

import { Field } from '../Field';
import type { RadioGroupProps } from '../RadioGroup';

/** A few short choices, side by side. Its radios are the browser's own, to keep sign-in light. */
export function Segmented<const Value extends string | number>({
  options,
  value: chosen,
  onChange,
  onBlur,
  isDisabled,
  ...frame
}: RadioGroupProps<Value>) {
  const name = useId();
  return (
    <Field {...frame} role="radiogroup">
      <div className="flex min-h-control flex-wrap gap-0.5 rounded-lg bg-default p-0.5">
        {options.map(({ value, label, icon: Icon, ...option }) => (
          <label
            key={value}
            className="relative flex min-h-[calc(var(--control-height)-0.25rem)] flex-auto cursor-pointer items-center justify-center gap-1.5 rounded-md px-2.5 text-caption font-medium whitespace-nowrap text-muted ring-focus transition-colors select-none hover:text-foreground has-checked:bg-segment has-checked:text-link has-checked:shadow-sm has-focus-visible:ring-2 has-disabled:status-disabled"
          >
            <input
              type="radio"
              className="sr-only"
              name={name}
              checked={value === chosen}
              disabled={isDisabled || option.isDisabled}
              onChange={() => onChange(value)}
              onBlur={onBlur}
            />
            {Icon && <Icon size={16} />}
            {label}
          </label>
        ))}
      </div>
    </Field>
  );
}
