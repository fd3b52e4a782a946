import type { Language } from '@common/rules/language';
import {
  type BrowserContext,
  type BrowserContextOptions,
  expect,
  type Page,
  test as base,
} from '@playwright/test';
import { type Api, signInToApi } from '@server/testing/http-caller';

import { LANGUAGE_CODES } from '@/store/stored';

import { type Installation, type School, startSchool } from './school';
import { createWatch } from './watch';

export { expect };

interface Device extends BrowserContextOptions {
  language?: Language;
  phone?: boolean;
}

interface Fixtures {
  installation: Installation;
  /** The tests of one file share a school, and each file gets a clean one. */
  school: School;
  watch: ReturnType<typeof createWatch>;
  /** Names the console errors that this test causes on purpose. */
  allowErrors: Fixtures['watch']['allow'];
  api: (login: string, password?: string) => Promise<Api>;
  /** Opens a path on a new device, signed in as this account or, with `null`, as nobody. */
  visit: (account: string | Api | null, path?: string, device?: Device) => Promise<Page>;
}

interface WorkerFixtures {
  schoolFor: (file: string, installation: Installation) => Promise<School>;
}

const PHONE = { viewport: { width: 360, height: 740 }, hasTouch: true, isMobile: true };
const LAPTOP = { viewport: { width: 1366, height: 768 } };

export const test = base.extend<Fixtures, WorkerFixtures>({
  installation: ['demo', { option: true }],

  schoolFor: [
    // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from it
    async ({}, use) => {
      let open: { key: string; school: School } | undefined;
      await use(async (file, installation) => {
        const key = `${file} ${installation}`;
        if (open?.key !== key) {
          await open?.school.stop();
          open = { key, school: await startSchool(installation) };
        }
        return open.school;
      });
      await open?.school.stop();
    },
    { scope: 'worker' },
  ],
  school: async ({ schoolFor, installation }, use, { file }) =>
    use(await schoolFor(file, installation)),
  baseURL: ({ school }, use) => use(school.url),

  // eslint-disable-next-line no-empty-pattern -- as above
  watch: async ({}, use) => {
    const watch = createWatch();
    await use(watch);
    expect(watch.problems(), 'errors in the browser').toEqual([]);
  },
  allowErrors: ({ watch }, use) => use(watch.allow),
  context: async ({ context, watch }, use) => {
    watch.follow(context);
    await use(context);
  },

  api: ({ school }, use) =>
    use((login, password) => signInToApi(school.directUrl, login, password)),

  visit: async ({ browser, school, api, watch }, use) => {
    const devices: BrowserContext[] = [];
    await use(async (account, path = '/', { language = 'en', phone, ...options } = {}) => {
      const caller = typeof account === 'string' ? await api(account) : account;
      const stored = { lang: LANGUAGE_CODES[language], ...(caller && { token: caller.token }) };
      const localStorage = Object.entries(stored).map(([name, value]) => ({ name, value }));
      const context = await browser.newContext({
        baseURL: school.url,
        storageState: { cookies: [], origins: [{ origin: school.url, localStorage }] },
        ...(phone ? PHONE : LAPTOP),
        ...options,
      });
      devices.push(context);
      watch.follow(context);
      const page = await context.newPage();
      await page.goto(path);
      return page;
    });
    await Promise.all(devices.map((device) => device.close()));
  },
});
