import { Focusable } from '@heroui/react/rac';
import { Tooltip } from '@heroui/react/tooltip';
import type { ComponentProps } from 'react';

export interface HintProps {
  text: string;
  placement?: 'top' | 'bottom' | 'right';
  isDisabled?: boolean;
  /** The child is a plain link or button, not one of HeroUI's. */
  isPlain?: boolean;
  children: ComponentProps<typeof Focusable>['children'];
}

export function Tip({ text, placement = 'bottom', isDisabled, isPlain, children }: HintProps) {
  return (
    <Tooltip delay={500} closeDelay={0} isDisabled={isDisabled}>
      {isPlain ? <Focusable>{children}</Focusable> : children}
      <Tooltip.Content placement={placement} offset={6}>
        {text}
      </Tooltip.Content>
    </Tooltip>
  );
}
