import type { StrokeMark } from '@common/contract/page-marks';
import { type MarkColor, PAGE_UNITS } from '@common/rules/page-marks';
import { nanoid } from 'nanoid';

import { clamp } from './layout';

/** Paper is white in the dark theme too, so ink has colours of its own. */
export const INK: Record<MarkColor, string> = {
  blue: '#1d4ed8',
  black: '#1c2024',
  red: '#dc2626',
  green: '#15803d',
  yellow: '#ffd000',
  pink: '#f5409f',
};

export const newMarkId = () => nanoid(10);

export const toUnits = (share: number) => clamp(Math.round(share * PAGE_UNITS), 0, PAGE_UNITS);
export const toPercent = (units: number) => `${(100 * units) / PAGE_UNITS}%`;

/** The attributes of a stroke's path, curved through the midpoints of what the hand gave. */
export function strokeLook(
  { kind, color, points }: Pick<StrokeMark, 'kind' | 'color' | 'points'>,
  aspect: number,
) {
  const at = (x: number, y: number) => `${x} ${Math.round(y * aspect)}`;
  const curves = points.map(([x, y], index) => {
    const [nextX, nextY] = points[index + 1] ?? [x, y];
    const start = index === 0 ? `M${at(x, y)}` : '';
    return `${start}Q${at(x, y)} ${at((x + nextX) / 2, (y + nextY) / 2)}`;
  });
  return {
    d: curves.join(''),
    stroke: INK[color],
    ...(kind === 'pen' ? { strokeWidth: 38 } : { strokeWidth: 240, strokeOpacity: 0.35 }),
  };
}
