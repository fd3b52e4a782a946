import { Radio } from '@heroui/react/radio';

import { RadioGroup, type RadioGroupProps } from '../RadioGroup';

/** A few short choices, side by side. */
export function Segmented<const Value extends string | number>(field: RadioGroupProps<Value>) {
  return (
    <RadioGroup {...field} orientation="horizontal">
      <div className="flex min-h-control flex-wrap gap-0.5 rounded-lg bg-default p-0.5">
        {field.options.map(({ value, label, icon: Icon, isDisabled }) => (
          <Radio key={value} value={String(value)} isDisabled={isDisabled} className="flex-auto">
            <Radio.Content className="min-h-[calc(var(--control-height)-0.25rem)] w-full justify-center gap-1.5 rounded-md px-2.5 text-caption font-medium whitespace-nowrap text-muted transition-colors hover:text-foreground data-focus-visible:ring-2 data-focus-visible:ring-focus data-selected:bg-segment data-selected:text-link data-selected:shadow-sm">
              {Icon && <Icon size={16} />}
              {label}
            </Radio.Content>
          </Radio>
        ))}
      </div>
    </RadioGroup>
  );
}
