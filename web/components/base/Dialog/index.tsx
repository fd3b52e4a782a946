import { DialogSurface } from '../overlays';
import type { DialogProps } from '../overlays/surfaces';

/** Open for as long as it is rendered. */
export function Dialog(dialog: DialogProps) {
  return <DialogSurface {...dialog} />;
}
