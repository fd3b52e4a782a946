import { Ellipsis } from 'lucide-react';
import type { ReactNode } from 'react';

import { IconButton } from '../IconButton';
import { MenuSurface } from '../overlays';
import type { MenuItem } from '../overlays/MenuSurface';
import { type Anchored, type TriggerProps, useAnchor } from '../overlays/useAnchor';

interface Props extends Pick<Anchored, 'label' | 'placement'> {
  items: (MenuItem | false | null | undefined)[];
  trigger?: (props: TriggerProps) => ReactNode;
}

export function Menu({ label, items, trigger, placement = 'bottom end' }: Props) {
  const { isOpen, triggerProps, triggerRef, close } = useAnchor('menu');
  const offered = items.flatMap((item) => item || []);
  if (offered.length === 0) return null;
  return (
    <>
      {trigger ? (
        trigger(triggerProps)
      ) : (
        <IconButton icon={Ellipsis} label={label} {...triggerProps} />
      )}
      {isOpen && (
        <MenuSurface
          label={label}
          items={offered}
          placement={placement}
          triggerRef={triggerRef}
          onClose={close}
        />
      )}
    </>
  );
}
