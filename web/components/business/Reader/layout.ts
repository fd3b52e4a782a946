import type { PageSize } from '@common/rules/page-sizes';

import { COMFORTABLE_WIDTH, MARGIN } from '@/domains/reading/page-widths';
import type { ReaderPage } from '@/domains/reading/pages';

/** Every page is laid out this wide, so that a photo and a book's page sit well together. */
export const PAGE_WIDTH = 600;
export const PAGE_GAP = 16;
export const TYPED_TEXT_SIZE = 15;
export const SMALLEST_SCALE = 0.2;
export const LARGEST_SCALE = 4;
const TALLEST_PDF_PAGE = 14_400;

/** A page that is scrolled past sooner than this is never asked for. */
export const PASSING_MS = 100;

export type Zoom = 'auto' | 'width' | 'page' | number;

/** Which pages of the list are on the left of a spread. */
export type Spread = 'none' | 'odd' | 'even';

export interface PageBox {
  left: number;
  top: number;
  height: number;
}

export interface Layout {
  spread: Spread;
  width: number;
  height: number;
  boxes: PageBox[];
}

export const clamp = (value: number, min: number, max: number) =>
  Math.max(min, Math.min(max, value));

export const heightOf = ({ width, height }: PageSize) =>
  clamp(Math.round((PAGE_WIDTH * height) / width), 3, TALLEST_PDF_PAGE);

/** The style that makes a turned photo's picture fill its page. */
export function turnedLook({ turns, width, height }: ReaderPage) {
  if (!turns) return undefined;
  const stretch = turns % 2 === 1 ? height / width : 1;
  return { transform: `rotate(${turns * 90}deg) scale(${stretch}, ${1 / stretch})` };
}

export const labelsOf = (pages: ReaderPage[]) => {
  const isMixed = pages.some(({ label }) => label);
  let unnamed = 0;
  return pages.map(({ label }) => label ?? `${isMixed ? '+' : ''}${++unnamed}`);
};

/** What the bar counts by. A book's pages with a student's own after them share no numbering. */
export const countersOf = (pages: ReaderPage[]) =>
  pages.every(({ label }) => label !== undefined)
    ? labelsOf(pages)
    : pages.map((_, index) => String(index + 1));

/** As in print, an even number is on the left. */
export function spreadOf(pages: ReaderPage[]): Spread {
  const numbered = pages.findIndex(({ label }) => /^\d+$/.test(label ?? ''));
  if (numbered < 0 || pages.length <= 2) return 'odd';
  return (Number(pages[numbered]?.label) + numbered) % 2 === 0 ? 'odd' : 'even';
}

/** Places pages exactly as EmbedPDF does, which is what lets it take over without a jump. */
export function layOut(pages: PageSize[], spread: Spread): Layout {
  const rows: number[][] = [];
  pages.forEach((page, index) => {
    const isOnRight = spread !== 'none' && index > 0 && index % 2 === (spread === 'odd' ? 1 : 0);
    if (isOnRight) rows.at(-1)?.push(heightOf(page));
    else rows.push([heightOf(page)]);
  });
  const step = PAGE_WIDTH + PAGE_GAP;
  const columns = rows.some((row) => row.length > 1) ? 2 : 1;
  const boxes: PageBox[] = [];
  let top = 0;
  for (const row of rows) {
    const indent = (columns - row.length) / 2;
    boxes.push(...row.map((height, column) => ({ left: (indent + column) * step, top, height })));
    top += Math.max(...row) + PAGE_GAP;
  }
  return { spread, width: columns * step - PAGE_GAP, height: Math.max(0, top - PAGE_GAP), boxes };
}

export function scaleFor(zoom: Zoom, layout: Layout, view: PageSize): number {
  const usualHeight = layout.boxes[layout.boxes.length >> 1]?.height ?? PAGE_WIDTH;
  const width = (view.width - 2 * MARGIN) / layout.width;
  const fits = {
    width,
    page: Math.min(width, (view.height - 2 * MARGIN) / usualHeight),
    auto: Math.min(width, COMFORTABLE_WIDTH / PAGE_WIDTH),
  };
  const scale = clamp(typeof zoom === 'number' ? zoom : fits[zoom], SMALLEST_SCALE, LARGEST_SCALE);
  // EmbedPDF keeps three decimals, and over 3,000 pages a fourth would add up.
  return Math.floor(scale * 1000) / 1000;
}
