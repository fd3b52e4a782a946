import { readdir, utimes } from 'node:fs/promises';
import path from 'node:path';

import type { PageText } from '@common/contract/files';
import { enclose } from '@common/rules/text-boxes';
import { cacheFolder } from '@server/platform/files/layout';
import { cached, trimPageCache } from '@server/platform/files/page-cache';
import { openTestApp } from '@server/testing/test-app';
import { makePdf } from '@server/testing/test-files';
import { uploadFile } from '@server/testing/test-library';
import { addSchool } from '@server/testing/test-school';
import sharp from 'sharp';
import { afterAll, expect, test, vi } from 'vitest';

const app = await openTestApp();
afterAll(() => app.close());
const { teacher } = await addSchool(app);

const upload = (pdf: Promise<Buffer>) => uploadFile(teacher, 'book', 'book.pdf', pdf);
const withPageEntries = (entries: object) => ({
  draw: (pdf: PDFKit.PDFDocument) => void Object.assign(pdf.page.dictionary.data, entries),
});

/** The part of the first page that is not blank, in points. */
async function inkOf(url: string, pageWidth: number) {
  const image = sharp(await teacher.get(`${url}/pages/1/image?width=1200`));
  const { info } = await image.trim({ threshold: 80 }).toBuffer({ resolveWithObject: true });
  const points = (pixels = 0) => Math.abs((pixels * pageWidth) / 1200);
  const [x, y] = [points(info.trimOffsetLeft), points(info.trimOffsetTop)];
  return { x, y, width: points(info.width), height: points(info.height) };
}

test('a page is drawn at the next width up, and only if it exists', async () => {
  const { url } = await upload(makePdf(2));
  const image = await teacher.get(`${url}/pages/2/image?width=700`);
  expect(await sharp(image).metadata()).toMatchObject({ format: 'webp', width: 800, height: 1132 });
  expect((await teacher.send('GET', `${url}/pages/3/image`)).status).toBe(404);
  expect((await teacher.send('GET', `${url}/pages/3/text`)).status).toBe(404);
  await teacher.delete(url);
  expect((await teacher.send('GET', `${url}/pages/2/image`)).body.message).toBe('File not found');
});

test('a page like a ribbon is drawn within the limits of an image', async () => {
  const { url } = await upload(makePdf(1, withPageEntries({ MediaBox: [0, 0, 10, 14_000] })));
  const image = await teacher.get(`${url}/pages/1/image?width=2400`);
  expect(await sharp(image).metadata()).toMatchObject({ width: 12, height: 16_383 });
});

test.each([
  ['plain', {}, 595, 842],
  ['rotated', { Rotate: 90 }, 842, 595],
  ['cropped', { CropBox: [50, 100, 500, 800] }, 450, 700],
])(
  'on a %s page the glyphs’ boxes lie where the word is drawn',
  async (_, entries, width, height) => {
    const { url, pageSizes } = await upload(makePdf(['Қазақстан'], withPageEntries(entries)));
    expect(pageSizes).toEqual([{ count: 1, width, height }]);

    const { text, runs }: PageText = await teacher.get(`${url}/pages/1/text`);
    const glyphs = runs.flatMap((run) => run.glyphs.map(({ flags, ...box }) => box));
    expect([text, glyphs.length]).toEqual(['Қазақстан', 9]);
    const [word, ink] = [glyphs.reduce(enclose), await inkOf(url, width)];
    expect(enclose(word, ink)).toEqual(word);
    expect(word.width * word.height).toBeLessThan(ink.width * ink.height * 2);
  },
);

test('Kazakh in a font that is not embedded is drawn, each letter in its own shape', async () => {
  async function inkOfLetter(letter: string) {
    const glyphName = `uni0${letter.charCodeAt(0).toString(16).toUpperCase()}`;
    function draw(pdf: PDFKit.PDFDocument) {
      const Encoding = { BaseEncoding: 'WinAnsiEncoding', Differences: [200, glyphName] };
      pdf.page.fonts.Outside = { Type: 'Font', Subtype: 'TrueType', BaseFont: 'ArialMT', Encoding };
      pdf.addContent('BT /Outside 100 Tf 1 0 0 -1 100 200 Tm <C8> Tj ET');
    }
    const { url } = await upload(makePdf([''], { draw }));
    expect((await teacher.get(`${url}/pages/1/text`)).text).toBe(letter);
    return inkOf(url, 595);
  }
  const [tall, small] = [await inkOfLetter('Қ'), await inkOfLetter('ә')];
  expect(tall.height).toBeLessThan(100);
  expect(small.height).toBeGreaterThan(40);
  expect(tall.height).toBeGreaterThan(small.height * 1.3);
});

test('a page is drawn once, however many ask for it together or later', async () => {
  const draw = vi.fn(async () => Buffer.from('page'));
  const ask = () => cached(app.platform, 'file', 'page', draw);
  const pages = await Promise.all(Array.from({ length: 30 }, ask));
  expect([...pages, await ask()].map(String)).toEqual(Array(31).fill('page'));
  expect(draw).toHaveBeenCalledOnce();
});

test('a full cache drops the pages that were read longest ago', async () => {
  const { settings } = app.platform;
  await trimPageCache(settings, 0);
  const folder = path.join(cacheFolder(settings), 'book');
  for (const [name, readAt] of Object.entries({ a: 3000, b: 1000, c: 2000 })) {
    await cached(app.platform, 'book', name, async () => Buffer.alloc(100));
    await utimes(path.join(folder, name), readAt, 1);
  }
  await trimPageCache(settings, 250);
  expect(await readdir(folder)).toEqual(['a', 'c']);
});
