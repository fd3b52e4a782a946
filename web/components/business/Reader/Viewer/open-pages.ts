import type { HighlightMark } from '@common/contract/page-marks';
import { MOST_HIGHLIGHT_BOXES } from '@common/rules/page-marks';
import { SOFT_HYPHEN } from '@common/rules/text-matches';
import {
  type DocumentManagerPlugin,
  type InteractionManagerPlugin,
  type PluginRegistry,
  type ScrollPlugin,
  type SelectionPlugin,
  SpreadMode,
  type SpreadPlugin,
  type ViewportPlugin,
  type ZoomPlugin,
} from '@embedpdf/react-pdf-viewer';
import { nanoid } from 'nanoid';
import { createStore } from 'zustand';

import { getPageImage, getPageText } from '@/domains/reading/calls';
import { imageWidthAt } from '@/domains/reading/page-widths';
import type { ReaderPage } from '@/domains/reading/pages';

import { toUnits } from '../ink';
import { heightOf, type Layout, PAGE_WIDTH } from '../layout';
import type { Point } from '../page-port';
import { blankPdf } from './blank-pdf';
import { drawFrom, scaleGeometry } from './server-engine';

interface Plugins {
  'document-manager': DocumentManagerPlugin;
  'interaction-manager': InteractionManagerPlugin;
  scroll: ScrollPlugin;
  selection: SelectionPlugin;
  spread: SpreadPlugin;
  viewport: ViewportPlugin;
  zoom: ZoomPlugin;
}

export interface PageFacts {
  text?: string;
  hasFailed?: boolean;
}

type SelectedText = Pick<HighlightMark, 'page' | 'boxes' | 'quote'>;

const SPREADS = { none: SpreadMode.None, odd: SpreadMode.Odd, even: SpreadMode.Even };

/** A mouse selects text in both modes. A finger scrolls in the first, and selects in the second. */
const READING_MODE = 'reading';
const SELECTING_MODE = 'selecting';

/** Opens a list of pages in EmbedPDF, as a blank document that the server fills. */
export function openPages(registry: PluginRegistry, pages: ReaderPage[]) {
  const plugin = <Name extends keyof Plugins>(name: Name) =>
    registry.getPlugin<Plugins[Name]>(name)?.provides() as ReturnType<Plugins[Name]['provides']>;
  const pageAt = (index: number) => pages[index] as ReaderPage;
  const documentId = nanoid();
  const state = createStore(() => ({
    facts: {} as Record<number, PageFacts>,
    hasSelection: false,
  }));
  const learn = (index: number, fact: PageFacts) =>
    state.setState(({ facts }) => ({ facts: { ...facts, [index]: { ...facts[index], ...fact } } }));

  // It asks for the first pages before it has been moved to the open one.
  let markPlaced: () => void;
  const placed = new Promise<void>((resolve) => (markPlaced = resolve));
  let imageWidth = 0;
  const drawnWidths = new Map<number, number>();

  /** When a sharper picture cannot be had, the one that the browser already keeps will do. */
  async function bestPicture(
    index: number,
    signal: AbortSignal,
    width = imageWidth,
  ): Promise<Blob> {
    const { fileId, number } = pageAt(index);
    const earlier = drawnWidths.get(index) ?? width;
    try {
      const picture = await getPageImage(fileId, number, width, signal);
      drawnWidths.set(index, width);
      return picture;
    } catch (error) {
      if (earlier === width) throw error;
      return bestPicture(index, signal, earlier);
    }
  }

  drawFrom(registry.getEngine(), {
    async picture(index, signal) {
      await placed;
      try {
        const picture = await bestPicture(index, signal);
        learn(index, { hasFailed: false });
        return picture;
      } catch (error) {
        if (!signal.aborted) learn(index, { hasFailed: true });
        throw error;
      }
    },
    async geometry(index, signal) {
      await placed;
      const { fileId, number, width, isPhoto } = pageAt(index);
      if (isPhoto) return { runs: [] };
      const pageText = await getPageText(fileId, number, signal);
      learn(index, { text: pageText.text });
      return scaleGeometry(pageText, PAGE_WIDTH / width);
    },
  });

  const opening = plugin('document-manager').openDocumentBuffer({
    documentId,
    name: documentId,
    buffer: blankPdf(pages),
  });
  for (const id of [READING_MODE, SELECTING_MODE]) {
    const wantsRawTouch = id === SELECTING_MODE;
    plugin('interaction-manager').registerMode({
      id,
      scope: 'page',
      exclusive: false,
      wantsRawTouch,
    });
    plugin('selection').enableForMode(id, { enableMarquee: false }, documentId);
  }
  const selection = plugin('selection').forDocument(documentId);
  selection.onSelectionChange((range) => state.setState({ hasSelection: Boolean(range) }));

  /** Only the pages in view: EmbedPDF asks for the text of every page that is named. */
  function redraw(): void {
    const scroll = plugin('scroll').forDocument(documentId);
    const rows = scroll.getLayout().virtualItems;
    const pageIndexes = scroll
      .getMetrics()
      .renderedPageIndexes.flatMap((row) => rows[row]?.pageLayouts ?? [])
      .map(({ pageIndex }) => pageIndex);
    registry
      .getStore()
      .dispatchToCore({ type: 'REFRESH_PAGES', payload: { documentId, pageIndexes } });
  }

  return {
    state,
    markPlaced: () => markPlaced(),
    clearSelection: () => selection.clear(),

    show(layout: Layout, scale: number, scroll: Point): void {
      const spread = plugin('spread').forDocument(documentId);
      const zoom = plugin('zoom').forDocument(documentId);
      // It rounds down to three decimals, and 1.001 is a little less than that in binary.
      if (zoom.getState().zoomLevel !== scale) zoom.requestZoom(scale + 0.0001);
      if (spread.getSpreadMode() !== SPREADS[layout.spread])
        spread.setSpreadMode(SPREADS[layout.spread]);
      // Told now, it keeps the pages that stay in view instead of drawing them anew.
      const metrics = { scrollLeft: scroll.x, scrollTop: scroll.y };
      registry.getPlugin<ViewportPlugin>('viewport')?.setViewportScrollMetrics(documentId, metrics);
      plugin('viewport')
        .forDocument(documentId)
        .scrollTo({ ...scroll, behavior: 'instant' });

      const widthBefore = imageWidth;
      imageWidth = imageWidthAt(PAGE_WIDTH * scale);
      if (widthBefore > 0 && imageWidth > widthBefore) redraw();
    },

    setFingerSelects(selects: boolean): void {
      plugin('interaction-manager')
        .forDocument(documentId)
        .activate(selects ? SELECTING_MODE : READING_MODE);
    },

    selectedText(): SelectedText[] {
      const { slices } = selection.getState();
      return selection.getFormattedSelection().map(({ pageIndex, segmentRects }) => {
        const page = pageAt(pageIndex);
        const { start = 0, count = 0 } = slices[pageIndex] ?? {};
        const text = state.getState().facts[pageIndex]?.text ?? '';
        return {
          page: page.key,
          quote: text
            .slice(start, start + count)
            .replaceAll(SOFT_HYPHEN, '')
            .replace(/[\s\p{Cc}]+/gu, ' ')
            .trim(),
          boxes: segmentRects
            .slice(0, MOST_HIGHLIGHT_BOXES)
            .map(({ origin, size }) => [
              toUnits(origin.x / PAGE_WIDTH),
              toUnits(origin.y / heightOf(page)),
              toUnits(size.width / PAGE_WIDTH),
              toUnits(size.height / heightOf(page)),
            ]),
        };
      });
    },

    /** Resolves once the document is open, and rejects if it cannot be. */
    opened: opening.toPromise().then(({ task }) => task.toPromise()),

    close(): void {
      if (!registry.isDestroyed()) plugin('document-manager').closeDocument(documentId);
    },
  };
}

export type OpenPages = ReturnType<typeof openPages>;
