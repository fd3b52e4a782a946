import { useSize } from 'ahooks';
import { useState } from 'react';

import type { ReaderPage } from '@/domains/reading/pages';

import { layOut, scaleFor, spreadOf, type Zoom } from './layout';

const ZOOM_STEP = 1.25;

/** How the pages are laid out, and how large they are in the given view. */
export function useZooming(pages: ReaderPage[], view: HTMLElement | null) {
  const [zoom, setZoom] = useState<Zoom>('auto');
  const [isSpread, setIsSpread] = useState(false);
  const size = useSize(view);
  const layout = layOut(pages, isSpread ? spreadOf(pages) : 'none');
  const scale = size ? scaleFor(zoom, layout, size) : 1;

  return {
    size,
    layout,
    scale,
    isSpread,
    setZoom,
    zoomIn: () => setZoom(scale * ZOOM_STEP),
    zoomOut: () => setZoom(scale / ZOOM_STEP),
    toggleSpread() {
      setIsSpread(!isSpread);
      setZoom(isSpread ? 'auto' : 'page');
    },
  };
}

export type Zooming = ReturnType<typeof useZooming>;
