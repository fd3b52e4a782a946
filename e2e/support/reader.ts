import { expect, type Locator, type Page } from '@playwright/test';
import sharp from 'sharp';

import type { Point } from './touch';

export const sheet = (page: Page | Locator, label: string | number) =>
  page.getByRole('group', { name: `Page ${label}`, exact: true });

export const expectViewerOn = (page: Page, label: string | number) =>
  expect(sheet(page.locator('embedpdf-container'), label)).toBeVisible({ timeout: 60_000 });

/** Where a point of an A4 page, in points from its top left, is on the screen. */
export async function onScreen(pageSheet: Locator, [x, y]: Point): Promise<Point> {
  const box = await pageSheet.evaluate((element) => element.getBoundingClientRect().toJSON());
  return [box.x + (x * box.width) / 595, box.y + (y * box.height) / 842];
}

const COLORS = {
  black: (red: number, green: number, blue: number) => Math.max(red, green, blue) < 130,
  red: (red: number, green: number, blue: number) => red > 200 && Math.max(green, blue) < 70,
  blue: (red: number, _green: number, blue: number) => blue > 180 && red < 120,
  marked: (red: number, green: number, blue: number) => red > 240 && green > 190 && blue < 190,
};

/** The share of the screen's pixels, between two corners on a page, that have this colour. */
export async function shareOf(
  color: keyof typeof COLORS,
  pageSheet: Locator,
  from: Point,
  to: Point,
) {
  const [[x, y], [right, bottom]] = [
    await onScreen(pageSheet, from),
    await onScreen(pageSheet, to),
  ];
  const shot = await pageSheet
    .page()
    .screenshot({ clip: { x, y, width: right - x, height: bottom - y } });
  const pixels = await sharp(shot).removeAlpha().raw().toBuffer();
  let count = 0;
  for (let at = 0; at < pixels.length; at += 3) {
    if (COLORS[color](pixels.readUInt8(at), pixels.readUInt8(at + 1), pixels.readUInt8(at + 2)))
      count += 1;
  }
  return (3 * count) / pixels.length;
}
