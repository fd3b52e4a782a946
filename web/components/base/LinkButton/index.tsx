import { buttonVariants } from '@heroui/react/button';
import { Link, type LinkProps } from 'react-router-dom';

import { type ButtonLook, VARIANTS } from '../Button/look';

type Props = ButtonLook & LinkProps & { isIconOnly?: boolean };

export function LinkButton({
  variant = 'outline',
  size,
  icon: Icon,
  fullWidth,
  isIconOnly,
  className,
  children,
  ...link
}: Props) {
  return (
    <Link
      {...link}
      className={buttonVariants({
        variant: VARIANTS[variant],
        size,
        fullWidth,
        isIconOnly,
        className,
      })}
    >
      {Icon && <Icon />}
      {children}
    </Link>
  );
}
