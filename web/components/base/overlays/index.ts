import { lazyPart } from '../lazy-part';

// Overlays are one chunk of their own: no screen needs them for its first paint.
export const loadOverlays = () => import('./surfaces');

export const DialogSurface = lazyPart(async () => (await loadOverlays()).DialogSurface);
export const SheetSurface = lazyPart(async () => (await loadOverlays()).SheetSurface);
export const PopoverSurface = lazyPart(async () => (await loadOverlays()).PopoverSurface);
export const MenuSurface = lazyPart(async () => (await import('./MenuSurface')).MenuSurface);
