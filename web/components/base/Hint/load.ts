import type { ComponentType } from 'react';

import type { HintProps } from './Tip';

export const hints: { Tip?: ComponentType<HintProps> } = {};

/** Call it before any hint is drawn: a tooltip that came later would make its button anew. */
export async function loadHints(): Promise<void> {
  if (matchMedia('(pointer: coarse) and (any-hover: none)').matches) return;
  await import('./Tip').then(({ Tip }) => (hints.Tip = Tip), console.warn);
}
