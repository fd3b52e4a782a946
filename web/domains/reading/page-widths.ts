import { imageWidthFor, pageImageUrl } from '@common/rules/files';

/** Around all the pages, in pixels at any zoom. */
export const MARGIN = 8;

/** How wide a page opens when the window is wider. */
export const COMFORTABLE_WIDTH = 800;

/** A third device pixel would double a page's bytes, for little that an eye can see. */
export const imageWidthAt = (cssPixels: number) =>
  imageWidthFor(cssPixels * Math.min(devicePixelRatio, 2));

/** Fetches a page before its reader opens, as wide as a pane of this width will show it. */
export function fetchPageAhead(
  fileId: string,
  page: number,
  fetchPriority: RequestPriority,
  paneWidth = innerWidth,
): HTMLImageElement {
  const width = imageWidthAt(Math.min(paneWidth - 2 * MARGIN, COMFORTABLE_WIDTH));
  return Object.assign(new Image(), { fetchPriority, src: pageImageUrl(fileId, page, width) });
}
