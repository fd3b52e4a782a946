import { AxeBuilder } from '@axe-core/playwright';
import { expect, type Page } from '@playwright/test';

const WCAG_22_AA = ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'];

export async function expectAccessible(page: Page): Promise<void> {
  // Text that is still fading in has too little contrast.
  await page.waitForFunction(() =>
    document
      .getAnimations()
      .every(
        ({ playState, effect }) =>
          playState !== 'running' || effect?.getTiming().iterations === Infinity,
      ),
  );
  const { violations } = await new AxeBuilder({ page })
    .withTags(WCAG_22_AA)
    // The other mode opens a second tab, which is slow and is needed only to join frames' results.
    .setLegacyMode(page.frames().length === 1)
    // React Aria's announcements point at buttons that may have gone by now.
    .exclude('[data-live-announcer]')
    .analyze();
  const found = violations.flatMap(({ id, nodes }) =>
    nodes.map(({ html, failureSummary }) => `${id}: ${html}\n${failureSummary}`),
  );
  expect(found, `WCAG violations at ${page.url()}`).toEqual([]);
}

export async function expectNoSidewaysScroll(page: Page): Promise<void> {
  const excess = await page.locator('html').evaluate((html) => html.scrollWidth - html.clientWidth);
  expect(excess, `pixels past the window's edge at ${page.url()}`).toBe(0);
}
