import type { MarkColor } from '@common/rules/page-marks';

import { INK } from '../ink';

interface Props {
  color: MarkColor;
  label: string;
  onPress: () => void;
}

export function Swatch({ color, label, onPress }: Props) {
  return (
    <button
      type="button"
      aria-label={label}
      title={label}
      className="grid size-control shrink-0 place-items-center rounded-lg hover:bg-default"
      onClick={onPress}
    >
      <span className="size-5 rounded-full ring-2 ring-border" style={{ background: INK[color] }} />
    </button>
  );
}
