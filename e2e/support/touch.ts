import type { Locator, Page } from '@playwright/test';

export type Point = [x: number, y: number];

export const centreOf = (target: Locator) =>
  target.evaluate((element): Point => {
    const { x, y, width, height } = element.getBoundingClientRect();
    return [x + width / 2, y + height / 2];
  });

/** Drags each finger between two points of the window. `whenDown` runs before they move. */
export async function swipe(
  page: Page,
  fingers: [from: Point, to: Point][],
  whenDown?: () => Promise<unknown>,
): Promise<void> {
  const device = await page.context().newCDPSession(page);
  const touch = (type: 'touchStart' | 'touchMove', share: number) =>
    device.send('Input.dispatchTouchEvent', {
      type,
      touchPoints: fingers.map(([[x, y], [toX, toY]], id) => ({
        id,
        x: x + (toX - x) * share,
        y: y + (toY - y) * share,
      })),
    });
  await touch('touchStart', 0);
  await whenDown?.();
  for (const share of [0.2, 0.4, 0.6, 0.8, 1, 1]) {
    await touch('touchMove', share);
    await page.evaluate(() => new Promise(requestAnimationFrame));
  }
  await device.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
}
