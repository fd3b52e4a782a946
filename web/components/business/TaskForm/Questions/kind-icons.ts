import type { QuestionKind } from '@common/rules/task-kinds';
import {
  ArrowRightLeft,
  CircleDot,
  Hash,
  type LucideIcon,
  SquareCheck,
  Text,
  Type,
} from 'lucide-react';

export const KIND_ICONS: Record<QuestionKind, LucideIcon> = {
  single: CircleDot,
  multiple: SquareCheck,
  text: Type,
  number: Hash,
  matching: ArrowRightLeft,
  open: Text,
};
