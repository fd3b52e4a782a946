import { type RefObject, useRef, useState } from 'react';

export interface TriggerProps {
  ref: RefObject<HTMLButtonElement | null>;
  onPress: () => void;
  'aria-haspopup': 'menu' | 'dialog';
  'aria-expanded': boolean;
}

export interface Anchored {
  label: string;
  triggerRef: TriggerProps['ref'];
  placement?: 'top' | 'bottom' | `${'top' | 'bottom'} ${'start' | 'end'}`;
  onClose: () => void;
}

/** Ties an overlay that loads later to the button that opens it. */
export function useAnchor(kind: TriggerProps['aria-haspopup']) {
  const ref = useRef<HTMLButtonElement>(null);
  const [isOpen, setOpen] = useState(false);
  const triggerProps: TriggerProps = {
    ref,
    onPress: () => setOpen(true),
    'aria-haspopup': kind,
    'aria-expanded': isOpen,
  };
  return { isOpen, triggerProps, triggerRef: ref, close: () => setOpen(false) };
}
