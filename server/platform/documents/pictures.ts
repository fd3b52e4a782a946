import { readFile, writeFile } from 'node:fs/promises';

import type { Limits } from '@common/rules/limits';
import type { PageSize } from '@common/rules/page-sizes';
import sharp, { type Sharp, type SharpOptions } from 'sharp';

import { FileProblem } from './problem';

const MILLION = 1_000_000;
const MOST_PIXELS_KEPT = 16 * MILLION;
const LONGEST_WEBP_SIDE = 16_383;

// Its cache would keep files open and memory taken after the work is done.
sharp.cache(false);

/** Ending a worker does not stop libvips, so it gets a time limit of its own. */
export const openPicture = (
  input: string | Uint8Array | Uint8ClampedArray,
  options?: SharpOptions,
) =>
  sharp(input, { limitInputPixels: false, failOn: 'error', ...options }).timeout({ seconds: 60 });

export function fitForScreen({ width, height }: PageSize, wantedWidth: number): PageSize {
  const scale = Math.min(
    wantedWidth / width,
    Math.sqrt(MOST_PIXELS_KEPT / (width * height)),
    LONGEST_WEBP_SIDE / Math.max(width, height),
  );
  const scaled = (side: number) => Math.max(1, Math.round(side * scale));
  return { width: scaled(width), height: scaled(height) };
}

export const encodeForScreen = (picture: Sharp): Promise<Uint8Array> =>
  picture.webp({ quality: 72, effort: 2 }).toBuffer();

export const drawPicture = (file: string, width: number) =>
  encodeForScreen(openPicture(file).resize({ width, withoutEnlargement: true }));

function checkSize({ width, height }: PageSize, megapixels: number): void {
  if (width * height > megapixels * MILLION) throw new FileProblem('too_many_pixels', megapixels);
}

/** What heic-decode gives before it decodes; its typings leave out the sizes and `dispose`. */
type HeicImages = [PageSize & { decode(): Promise<{ data: Uint8ClampedArray }> }] & {
  dispose(): void;
};

async function openHeic(file: string, megapixels: number): Promise<Sharp> {
  const { default: heic } = await import('heic-decode');
  const images = (await heic.all({ buffer: await readFile(file) })) as unknown as HeicImages;
  try {
    const [{ width, height, decode }] = images;
    checkSize({ width, height }, megapixels);
    return openPicture((await decode()).data, { raw: { width, height, channels: 4 } });
  } finally {
    images.dispose();
  }
}

const STORED_AS: Record<string, 'png' | 'webp' | 'gif'> = {
  png: 'png',
  apng: 'png',
  webp: 'webp',
  avif: 'webp',
  gif: 'gif',
};

/** Rewrites the file upright, in a format that every browser shows, with no trace of a place. */
export async function cleanPicture(file: string, extension: string, limits: Limits) {
  const picture =
    extension === 'heic'
      ? await openHeic(file, limits.heicMegapixels)
      : openPicture(file, { autoOrient: true, animated: extension === 'gif' });
  const { autoOrient: whole, pageHeight = whole.height, pages = 1 } = await picture.metadata();
  if (extension === 'tif' && pages > 1) throw new FileProblem('picture_has_pages');
  checkSize(whole, limits.imageMegapixels);

  const size = fitForScreen({ width: whole.width, height: pageHeight }, whole.width);
  const format = STORED_AS[extension] ?? 'jpeg';
  picture
    .resize({ ...size, fit: 'fill' })
    .toFormat(format, format === 'png' ? {} : { quality: 88 });
  await writeFile(file, await picture.toBuffer());
  return {
    extension: format === 'jpeg' ? 'jpg' : format,
    mediaType: `image/${format}`,
    pageCount: 1,
    pageSizes: [{ count: 1, ...size }],
  };
}
