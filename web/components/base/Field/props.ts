import type { LucideIcon } from 'lucide-react';
import type { ReactNode } from 'react';

export interface FieldFrame {
  label: string;
  /** Keeps the label for screen readers only. */
  hideLabel?: boolean;
  hint?: ReactNode;
  error?: string;
  isRequired?: boolean;
  className?: string;
}

export interface FieldProps<Value> extends FieldFrame {
  value: Value;
  onChange: (value: Value) => void;
  onBlur?: () => void;
  name?: string;
  isDisabled?: boolean;
}

export interface Option<Value> {
  value: Value;
  label: string;
  hint?: string;
  icon?: LucideIcon;
  isDisabled?: boolean;
}

export const FIELD_LAYOUT = 'relative flex min-w-0 flex-col gap-1.5';
