import type { ReactNode } from 'react';

import { PopoverSurface } from '../overlays';
import { type Anchored, type TriggerProps, useAnchor } from '../overlays/useAnchor';

interface Props extends Pick<Anchored, 'label' | 'placement'> {
  trigger: (props: TriggerProps) => ReactNode;
  onClose?: () => void;
  className?: string;
  children: ReactNode | ((close: () => void) => ReactNode);
}

export function Popover({ trigger, onClose, children, ...surface }: Props) {
  const { isOpen, triggerProps, triggerRef, close } = useAnchor('dialog');

  function finish() {
    close();
    onClose?.();
  }

  return (
    <>
      {trigger(triggerProps)}
      {isOpen && (
        <PopoverSurface {...surface} triggerRef={triggerRef} onClose={finish}>
          {typeof children === 'function' ? children(finish) : children}
        </PopoverSurface>
      )}
    </>
  );
}
