import wasmUrl from '@embedpdf/pdfium/pdfium.wasm?url';
import type { PDFViewerConfig } from '@embedpdf/react-pdf-viewer';

import { MARGIN } from '@/domains/reading/page-widths';

import { LARGEST_SCALE, PAGE_GAP, SMALLEST_SCALE } from '../layout';

/** No controls or keys of its own, since ours work before it has loaded; and no outside hosts. */
export const VIEWER_CONFIG: PDFViewerConfig = {
  wasmUrl: new URL(wasmUrl, location.href).href,
  fonts: { ui: null, signature: null },
  fontFallback: null,
  stamp: { manifests: [] },
  tabBar: 'never',
  commands: { commands: {} },
  ui: {
    schema: {
      id: 'reader',
      version: '1',
      toolbars: {},
      menus: {},
      sidebars: {},
      modals: {},
      selectionMenus: {},
    },
  },
  viewport: { viewportGap: MARGIN },
  scroll: { defaultPageGap: PAGE_GAP, defaultBufferSize: 1 },
  zoom: { minZoom: SMALLEST_SCALE, maxZoom: LARGEST_SCALE },
  pan: { defaultMode: 'never' },
  selection: { marquee: { enabled: false }, maxCachedGeometries: 20 },
};

export const SCROLLER = '#document-content .bg-bg-app';
export const PAGE_COLUMN = `${SCROLLER} > div > div`;
const SELECTION = '[style*="mix-blend-mode"]';

/** Makes the inside of its shadow tree scroll and look like the plain pages. */
export const VIEWER_STYLE = /* css */ `
:host, .embedpdf-snippet-root, #document-content, ${SCROLLER} { background: none !important }
${SCROLLER} {
  overflow-y: scroll !important;
  overflow-anchor: none;
  overscroll-behavior: contain;
  scrollbar-width: thin;
  scrollbar-color: auto;
  touch-action: pan-x pan-y;
}
${SCROLLER}:focus-visible { outline: 2px solid var(--focus); outline-offset: -2px }
${SCROLLER} > div { vertical-align: top }
${PAGE_COLUMN} > div { isolation: isolate }
${SELECTION} { opacity: 0.35 }`;
