import { Tabs as HeroTabs } from '@heroui/react/tabs';
import type { ReactNode } from 'react';

import type { Option } from '../Field/props';

interface Props<Value> {
  label: string;
  tabs: readonly (Option<Value> & { count?: number })[];
  value: NoInfer<Value>;
  onChange: (value: NoInfer<Value>) => void;
  /** The open tab's panel. */
  children?: ReactNode;
}

export function Tabs<const Value extends string | number>({
  label,
  tabs,
  value,
  onChange,
  children,
}: Props<Value>) {
  return (
    <HeroTabs
      selectedKey={value}
      onSelectionChange={(key) => key !== value && onChange(key as Value)}
      className="flex min-h-0 min-w-0 flex-col"
    >
      <HeroTabs.List
        aria-label={label}
        className="flex shrink-0 scrollbar-none overflow-x-auto shadow-[inset_0_-1px_var(--border)] print:hidden"
      >
        {tabs.map(({ value, label, count, icon: Icon, isDisabled }) => (
          <HeroTabs.Tab
            key={value}
            id={value}
            isDisabled={isDisabled}
            className="flex h-11 shrink-0 cursor-pointer items-center gap-2 rounded-t-lg border-b-2 border-transparent px-2 sm:px-3 font-medium text-muted -outline-offset-2 transition-colors hover:text-foreground data-disabled:status-disabled data-selected:border-accent data-selected:text-link"
          >
            {Icon && <Icon size={16} />}
            {label}
            {Boolean(count) && (
              <span className="rounded-full bg-accent-soft px-1.5 py-px text-xs text-link">
                {count}
              </span>
            )}
          </HeroTabs.Tab>
        ))}
      </HeroTabs.List>
      <HeroTabs.Panel
        key={value}
        id={value}
        className="flex min-h-0 flex-1 flex-col gap-4 pt-4 outline-none empty:pt-0"
      >
        {children}
      </HeroTabs.Panel>
    </HeroTabs>
  );
}
