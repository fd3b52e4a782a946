import { hints } from './load';
import type { HintProps } from './Tip';

/** A tooltip. A touch screen cannot show one, and is spared its code. */
export function Hint(hint: HintProps) {
  return hints.Tip ? <hints.Tip {...hint} /> : hint.children;
}
