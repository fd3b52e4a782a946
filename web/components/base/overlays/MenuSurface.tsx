import './style.css';

import { Menu } from '@heroui/react/menu';
import { Popover } from '@heroui/react/popover';
import clsx from 'clsx';
import type { LucideIcon } from 'lucide-react';

import type { Anchored } from './useAnchor';

export interface MenuItem {
  label: string;
  icon?: LucideIcon;
  onAction: () => unknown;
  danger?: boolean;
}

export function MenuSurface({
  label,
  items,
  onClose,
  ...anchor
}: Anchored & { items: MenuItem[] }) {
  return (
    <Popover.Content
      {...anchor}
      isOpen
      onOpenChange={() => onClose()}
      offset={4}
      aria-label={label}
      className="popover max-w-[calc(100vw-1.5rem)] min-w-48 overflow-y-auto"
    >
      <Menu aria-label={label} autoFocus="first" onClose={onClose} className="p-1 outline-none">
        {items.map(({ label, icon: Icon, onAction, danger }, index) => (
          <Menu.Item
            key={index}
            id={index}
            textValue={label}
            onAction={() => onAction()}
            className={clsx(danger && 'text-danger-soft-foreground')}
          >
            {Icon && <Icon size={16} className={clsx(!danger && 'text-muted')} />}
            {label}
          </Menu.Item>
        ))}
      </Menu>
    </Popover.Content>
  );
}
