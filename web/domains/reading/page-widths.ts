import { imageWidthFor } from '@common/rules/files';

/** Around all the pages, in pixels at any zoom. */
export const MARGIN = 8;

/** How wide a page opens when the window is wider. */
export const COMFORTABLE_WIDTH = 800;

/** A third device pixel would double a page's bytes, for little that an eye can see. */
export const imageWidthAt = (cssPixels: number) =>
  imageWidthFor(cssPixels * Math.min(devicePixelRatio, 2));
