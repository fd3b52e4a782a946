import type { PageSize } from '@common/rules/page-sizes';
import { useLayoutEffect, useState } from 'react';

import type { ReaderPage } from '@/domains/reading/pages';

import { layOut, scaleFor, spreadOf, type Zoom } from './layout';

const ZOOM_STEP = 1.25;

function useInnerSize(element: HTMLElement | null) {
  const [size, setSize] = useState<PageSize>();
  useLayoutEffect(() => {
    if (!element) return;
    const measure = () => setSize({ width: element.clientWidth, height: element.clientHeight });
    const observer = new ResizeObserver(measure);
    observer.observe(element);
    // The observer's first report comes a frame too late for the first paint.
    measure();
    return () => observer.disconnect();
  }, [element]);
  return size;
}

/** How the pages are laid out, and how large they are in the given view. */
export function useZooming(pages: ReaderPage[], view: HTMLElement | null) {
  const [zoom, setZoom] = useState<Zoom>('auto');
  const [isSpread, setIsSpread] = useState(false);
  const size = useInnerSize(view);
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
