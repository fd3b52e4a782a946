import type { PageText } from '@common/contract/files';
import { imageWidthFor } from '@common/rules/files';
import type { Platform } from '@server/platform/context';
import { drawPage, drawPicture, readPageText } from '@server/platform/documents';
import { storedPath } from '@server/platform/files/layout';
import { cached } from '@server/platform/files/page-cache';
import type { Job } from '@server/platform/jobs/job';
import { Refusal } from '@server/platform/refusal';

import { type FileRow, findFile } from './queries';
import { refuse, refuseProblem } from './refusals';

export async function getPageImage(
  platform: Platform,
  file: FileRow,
  page: number,
  pixels: number,
) {
  if (page > file.pageCount) throw refuse('page_not_found');
  const width = imageWidthFor(pixels);
  const source = storedPath(platform.settings, file.id);
  return cached(platform, file.id, `${page}-${width}.webp`, () =>
    file.kind === 'pdf'
      ? drawPage(file.id, source, page, width)
      : drawPicture(file.id, source, width),
  ).catch(refuseProblem);
}

export async function getPageText(platform: Platform, file: FileRow, page: number) {
  if (page > file.pageCount) throw refuse('page_not_found');
  if (file.kind !== 'pdf') return { text: '', runs: [] };
  const json = await cached(platform, file.id, `${page}.json`, () =>
    readPageText(file.id, storedPath(platform.settings, file.id), page),
  ).catch(refuseProblem);
  return JSON.parse(json.toString()) as PageText;
}

/** Draws pages before they are asked for, one at a time, which leaves threads for readers. */
export const drawAheadJob: Job<{ fileId: string; from: number; to: number; widths: number[] }> = {
  name: 'draw-pages-ahead',
  async run(platform, { fileId, from, to, widths }) {
    const file = await findFile(platform.db, fileId);
    if (!file) return;
    try {
      for (const width of widths) {
        for (let page = from; page <= Math.min(to, file.pageCount); page += 1) {
          await getPageImage(platform, file, page, width);
        }
      }
    } catch (error) {
      // Running again would not mend the file, and whoever opens the page is told.
      if (!(error instanceof Refusal)) throw error;
    }
  },
};
