import { readFileSync } from 'node:fs';
import { brotliCompressSync } from 'node:zlib';

import type { Page } from '@playwright/test';
import { builtFile } from '@server/platform/package-files';

import { expect, test } from './support/test';

const sizes: Record<string, number> = {};
const compressedKilobytes = (asset: string) =>
  (sizes[asset] ??= brotliCompressSync(readFileSync(builtFile('web', asset))).length / 1000);

/** The scripts and styles that a screen fetches on its way to being usable. */
async function assetsOf(page: Page, path: string): Promise<string[]> {
  const assets = new Set<string>();
  let isViewerNext = false;
  page.on('request', (request) => {
    const { pathname } = new URL(request.url());
    // Formulas can be read as typed while their typesetter is on its way.
    const isLater = isViewerNext || pathname.startsWith('/assets/formulas-');
    if (/\.(js|css)$/.test(pathname) && !isLater) assets.add(pathname);
  });
  page.on('response', (response) => {
    isViewerNext ||= /\/(book|show)$/.test(path) && response.url().includes('/pages/');
  });
  // With time stopped, nothing is fetched ahead for later.
  await page.clock.pauseAt(Date.now() + 60_000);
  await page.goto(path);
  await expect(page.getByRole('heading', { level: 1 })).toBeAttached();
  await page.waitForLoadState('networkidle');
  await page.close();
  return [...assets];
}

test("the scripts and styles of sign-in and of a student's screens keep to their budgets", async ({
  visit,
  api,
}) => {
  const student = await api('student');
  const first = async (path: string, field: string, value: string) =>
    (await student.get(path)).items.find((item: Record<string, string>) => item[field] === value)
      .id;
  const book = await first('books', 'format', 'pdf');
  const screens = [
    '/',
    '/tasks',
    `/tasks/${await first('my/tasks', 'status', 'not_started')}`,
    `/tasks/${await first('my/tasks', 'type', 'book')}/book`,
    `/books/${book}`,
    `/books/${book}/show`,
    '/resources',
    '/student/journals',
    '/profile',
  ];

  for (const path of ['/login', ...screens]) {
    const isSignIn = path === '/login';
    const page = await visit(isSignIn ? null : student, 'about:blank', {
      phone: true,
      language: 'kk',
    });
    const assets = await assetsOf(page, path);
    const weight = assets.reduce((sum, asset) => sum + compressedKilobytes(asset), 0);
    expect.soft(weight, `kilobytes of ${path}`).toBeLessThan(isSignIn ? 200 : 300);
  }
});
