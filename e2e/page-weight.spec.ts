import { readFileSync } from 'node:fs';
import { gzipSync } from 'node:zlib';

import type { Page } from '@playwright/test';
import { builtFile } from '@server/platform/package-files';

import { profileMenu, submitSignIn } from './support/session';
import { expect, test } from './support/test';

// Over a school's plain HTTP browsers ask for no brotli.
const gzipKilobytes = (asset: string) =>
  gzipSync(readFileSync(builtFile('web', asset)), { level: 9 }).length / 1000;

/** Weighs what a screen fetches, and proves that it needs none of `later` by never sending that. */
async function weigh(page: Page, path: string, later: RegExp): Promise<number> {
  const assets = new Set<string>();
  await page.route(/\/assets\/.*\.(js|css)$/, (route) => {
    const { pathname } = new URL(route.request().url());
    if (later.test(pathname)) return;
    assets.add(pathname);
    return route.continue();
  });
  // With time stopped, neither the viewer nor anything else is fetched ahead.
  await page.clock.pauseAt(Date.now() + 60_000);
  await page.goto(path, { waitUntil: 'commit' });
  await expect(page.getByRole('heading', { level: 1 })).toBeAttached();
  await expect(page.locator('[role=status] > .animate-spin')).toHaveCount(0);
  await page.close();
  return [...assets].reduce((sum, asset) => sum + gzipKilobytes(asset), 0);
}

const KAZAKH_PHONE = { phone: true, language: 'kk' } as const;

test('the sign-in form comes with under 200 KB of scripts and styles', async ({ visit }) => {
  const page = await visit(null, 'about:blank', KAZAKH_PHONE);
  expect(await weigh(page, '/login', /\/http-/)).toBeLessThan(200);
});

test("each of a student's screens comes with under 300 KB", async ({ visit, api }) => {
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
    `/resources/${await first('resources', 'type', 'file')}`,
    '/student/journals',
    '/profile',
  ];

  for (const path of screens) {
    const page = await visit(student, 'about:blank', KAZAKH_PHONE);
    // Formulas can be read as typed while their typesetter is on its way.
    expect.soft(await weigh(page, path, /\/formulas-/), `kilobytes of ${path}`).toBeLessThan(300);
  }
});

test('sign-in offers a retry when the link drops before its last script has come', async ({
  visit,
  allowErrors,
}) => {
  allowErrors(/ERR_FAILED/, /Cannot reach the server/);
  const page = await visit(null, 'about:blank');
  await page.route('**/assets/http-*', (route) => route.abort());
  await page.goto('/login');
  const retry = page.getByRole('button', { name: 'Retry' });
  await expect(retry).toBeVisible();
  await page.unrouteAll();
  await retry.click();
  await submitSignIn(page, 'student');
  await expect(profileMenu(page)).toBeVisible();
});
