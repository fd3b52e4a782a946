import { SheetSurface } from '../overlays';
import type { SheetProps } from '../overlays/surfaces';

/** A dialog that slides in from an edge. Open for as long as it is rendered. */
export function Sheet(sheet: SheetProps) {
  return <SheetSurface {...sheet} />;
}
