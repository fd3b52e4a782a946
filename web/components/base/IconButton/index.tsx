import type { LucideIcon } from 'lucide-react';

import { Button, type ButtonProps } from '../Button';
import { Hint } from '../Hint';
import { LinkButton } from '../LinkButton';

interface Props extends Omit<ButtonProps, 'children'> {
  icon: LucideIcon;
  label: string;
  /** Makes it a link. */
  to?: string;
  /** Makes it a toggle. */
  isActive?: boolean;
}

export function IconButton({
  label,
  to,
  isActive,
  icon,
  size,
  className,
  variant = 'ghost',
  ...button
}: Props) {
  const look = {
    icon,
    size,
    className,
    variant: isActive ? 'soft' : variant,
    isIconOnly: true,
    'aria-label': label,
  };
  return (
    <Hint text={label} isPlain={Boolean(to)}>
      {to ? (
        <LinkButton to={to} {...look} />
      ) : (
        <Button aria-pressed={isActive} {...look} {...button} />
      )}
    </Hint>
  );
}
