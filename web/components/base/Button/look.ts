import type { LucideIcon } from 'lucide-react';

/** Our names for HeroUI's variants. */
export const VARIANTS = {
  primary: 'primary',
  outline: 'outline',
  soft: 'secondary',
  ghost: 'ghost',
  danger: 'danger',
  'danger-soft': 'danger-soft',
} as const;

export interface ButtonLook {
  variant?: keyof typeof VARIANTS;
  size?: 'sm' | 'md';
  icon?: LucideIcon;
  fullWidth?: boolean;
  className?: string;
}
