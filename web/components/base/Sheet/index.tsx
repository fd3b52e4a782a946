import { SheetSurface } from '../overlays';
import type { Framed } from '../overlays/surfaces';

/** A dialog that slides in from the left. Open for as long as it is rendered. */
export function Sheet(sheet: Framed) {
  return <SheetSurface {...sheet} />;
}
