import { Button as HeroButton } from '@heroui/react/button';
import { LoaderCircle } from 'lucide-react';
import type { ComponentProps, ReactNode } from 'react';

import { type ButtonLook, VARIANTS } from './look';

export type ButtonProps = ButtonLook &
  Omit<ComponentProps<typeof HeroButton>, keyof ButtonLook | 'children'> & { children?: ReactNode };

export function Button({ variant = 'outline', icon: Icon, children, ...button }: ButtonProps) {
  return (
    <HeroButton variant={VARIANTS[variant]} {...button}>
      {button.isPending ? <LoaderCircle className="animate-spin" /> : Icon && <Icon />}
      {children}
    </HeroButton>
  );
}
