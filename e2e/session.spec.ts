import type { Page } from '@playwright/test';

import { expectAccessible } from './support/checks';
import { profileMenu, signOut, submitSignIn } from './support/session';
import { expect, test } from './support/test';

const stored = (page: Page) =>
  page.evaluate(() => ({ local: { ...localStorage }, sessionToken: sessionStorage.token }));
const tokenCookie = async (page: Page) =>
  (await page.context().cookies()).find(({ name }) => name === 'token');
const heading = (page: Page, name: string) => page.getByRole('heading', { name, level: 1 });
const menuItems = (page: Page) =>
  page.getByRole('navigation', { name: 'Main menu' }).getByRole('link');

test('a visitor signs in, comes back to the page they asked for, and exits', async ({
  visit,
  school,
  api,
  allowErrors,
}) => {
  allowErrors(400);
  const page = await visit(null, '/profile?from=chat');
  await expect(page).toHaveURL('/login');

  await page.getByRole('button', { name: 'Sign in' }).click();
  await expect(page.getByText('Required field')).toHaveCount(2);
  await expect(page.getByLabel('Username or email')).toBeFocused();

  await submitSignIn(page, 'TEACHER', { password: 'not-this-one' });
  await expect(page.getByRole('alert')).toHaveText('Wrong username or password');
  await expect(page.getByLabel('Username or email')).toHaveValue('TEACHER');
  await expectAccessible(page);

  const asked = page.waitForRequest('**/api/me');
  await submitSignIn(page, 'TEACHER');
  await expect(page).toHaveURL('/profile?from=chat');

  const me = await (await api('teacher')).get('me');
  await expect(profileMenu(page)).toContainText(me.surname[0] + me.name[0]);
  const { local, sessionToken } = await stored(page);
  expect(local).toEqual({
    '@role': JSON.stringify(me.roles[0]),
    lang: 'EN',
    user_id: String(me.id),
    host: school.url,
  });
  const authorization = `Bearer ${sessionToken}`;
  expect((await asked).headers()).toMatchObject({ authorization, 'accept-language': 'en' });
  const cookie = await tokenCookie(page);
  expect(cookie).toMatchObject({ value: sessionToken, domain: 'school.test' });
  expect((Number(cookie?.expires) - Date.now() / 1000) / 86_400).toBeCloseTo(7, 1);

  await signOut(page);
  expect((await stored(page)).sessionToken).toBeUndefined();
  expect(await tokenCookie(page)).toBeUndefined();
  expect((await fetch(`${school.directUrl}/api/me`, { headers: { authorization } })).status).toBe(
    401,
  );
});

test('closing the tab on a shared tablet signs out, unless asked to remember', async ({
  visit,
  api,
  allowErrors,
}) => {
  allowErrors(401);
  const student = await api('student');
  const [{ fileId }] = (await student.get('books')).items;
  const file = `/api/files/${fileId}/pages/1/image?width=160`;
  const fileStatus = (page: Page) => page.evaluate(async (url) => (await fetch(url)).status, file);

  const first = await visit(null, '/', { phone: true });
  await first.getByRole('button', { name: 'Student', exact: true }).tap();
  await expect(profileMenu(first)).toBeVisible();
  expect(await fileStatus(first)).toBe(200);
  const second = await first.context().newPage();
  await first.close();

  await second.goto('/');
  await expect(heading(second, 'Sign in')).toBeVisible();
  await expect.poll(() => tokenCookie(second)).toBeUndefined();
  expect(await fileStatus(second)).toBe(401);

  await submitSignIn(second, 'student', { remember: true });
  await expect(profileMenu(second)).toBeVisible();
  const third = await second.context().newPage();
  await third.goto('/profile');
  await expect(heading(third, 'My profile')).toBeVisible();

  await signOut(third);
  await expect(heading(second, 'Sign in')).toBeVisible();
});

test('any 401 clears the session and loads the sign-in page afresh', async ({
  visit,
  api,
  allowErrors,
}) => {
  allowErrors(401);
  const teacher = await api('teacher');
  const page = await visit(teacher, '/profile');
  await expect(heading(page, 'My profile')).toBeVisible();
  await teacher.post('logout');

  const reloaded = page.waitForEvent('load');
  await page.getByRole('link', { name: 'Resource bank' }).click();
  await reloaded;
  await expect(page).toHaveURL('/login');
  expect(Object.keys((await stored(page)).local).sort()).toEqual(['host', 'lang', 'user_id']);
  expect(await tokenCookie(page)).toBeUndefined();

  await page.evaluate(() => localStorage.setItem('host', 'an earlier origin'));
  await submitSignIn(page, 'teacher');
  await expect(page).toHaveURL(/\/(profile|resources)$/);
  await expect(profileMenu(page)).toBeVisible();
  expect((await stored(page)).local.host).toBe('an earlier origin');
});

test('a tab stops, and never calls as a sibling who signs in beside it', async ({ visit }) => {
  const mine = await visit(null, '/profile');
  await mine.clock.install();
  await submitSignIn(mine, 'student');
  await expect(heading(mine, 'My profile')).toBeVisible();
  const calls: string[] = [];
  mine.on('request', (request) => request.url().includes('/api/') && calls.push(request.url()));

  const sibling = await mine.context().newPage();
  await sibling.goto('/profile');
  await submitSignIn(sibling, 'student2', { remember: true });
  await expect(heading(sibling, 'My profile')).toBeVisible();
  await expect(heading(mine, 'This tab has stopped')).toBeVisible();
  const pinged = sibling.waitForResponse('**/api/statistics');
  await mine.clock.fastForward('05:01');
  await pinged;
  expect(calls).toEqual([]);

  await signOut(sibling);
  await expect(mine.getByText('student', { exact: true })).toBeVisible();
});

test('switching role changes the menu and the open pages, and outlasts an exit', async ({
  visit,
}) => {
  const page = await visit('deputy', '/schools');
  await expect(heading(page, 'This page is for another role')).toBeVisible();
  await expect(menuItems(page)).toHaveCount(6);
  await page.getByRole('button', { name: 'Switch to Administrator' }).click();
  await expect(menuItems(page)).toHaveText([
    'Library',
    'Resource bank',
    'Schools',
    'Users',
    'Statistics',
    'Tasks',
    'Journal',
  ]);

  await signOut(page);
  await submitSignIn(page, 'student');
  await expect(menuItems(page)).toHaveText(['Library', 'Resource bank', 'Tasks', 'Journal']);
  // The saved role is still the deputy's, and nothing may be fetched for it.
  await page.goto('/users');
  await expect(heading(page, 'This page is for another role')).toBeVisible();

  await signOut(page);
  await page.goto('/schools');
  await submitSignIn(page, 'deputy');
  await expect(menuItems(page)).toHaveCount(7);
  await profileMenu(page).click();
  await page.getByRole('radiogroup', { name: 'Role' }).getByText('Teacher').click();
  await expect(page).toHaveURL('/');
  expect(JSON.parse((await stored(page)).local['@role']).id).toBe('teacher');
});

test('the ping goes every five minutes, also after one has failed', async ({
  visit,
  allowErrors,
}) => {
  allowErrors(/ERR_INTERNET_DISCONNECTED/, /POST statistics failed/);
  const page = await visit(null, '/profile');
  await page.clock.install();
  await submitSignIn(page, 'student');
  await expect(heading(page, 'My profile')).toBeVisible();

  await page.context().setOffline(true);
  const logged = page.waitForEvent('console', (line) =>
    line.text().includes('POST statistics failed'),
  );
  await page.clock.fastForward('05:00');
  await logged;

  await page.context().setOffline(false);
  const pinged = page.waitForResponse('**/api/statistics');
  await page.clock.fastForward('05:00');
  expect((await pinged).status()).toBe(204);
  expect((await pinged).request().postData()).toBeNull();
});

test('a failure to load the user is logged, and can be retried', async ({ visit, allowErrors }) => {
  allowErrors(/ERR_FAILED/, /GET me failed/);
  const page = await visit('student', 'about:blank');
  await page.route('**/api/me', (route) => route.abort());
  const logged = page.waitForEvent('console', (line) => line.text().includes('GET me failed'));
  await page.goto('/profile');
  await logged;
  await expect(page.getByRole('alert')).toContainText('Cannot reach the server');
  await page.unrouteAll();
  await page.getByRole('button', { name: 'Retry' }).click();
  await expect(heading(page, 'My profile')).toBeVisible();
});

test('the language starts as Russian, and a chosen one is stored, sent and kept', async ({
  page,
  allowErrors,
}) => {
  allowErrors(400);
  await page.goto('/login');
  await page.getByLabel('Имя пользователя или почта').fill('nobody');
  await page.getByLabel('Пароль').fill('guess');

  for (const [name, code, locale, submit, refusal] of [
    ['English', 'EN', 'en', 'Sign in', 'Wrong username or password'],
    ['Русский', 'RU', 'ru-KZ', 'Войти', 'Неверное имя пользователя или пароль'],
    ['Қазақша', 'KZ', 'kk', 'Кіру', 'Пайдаланушы аты немесе құпиясөз қате'],
  ] as const) {
    await page.getByText(name).click();
    const sent = page.waitForRequest('**/api/login');
    await page.getByRole('button', { name: submit, exact: true }).click();
    expect((await sent).headers()).toMatchObject({
      'accept-language': locale,
      'content-type': 'application/json',
    });
    expect((await sent).headers()).not.toHaveProperty('authorization');
    await expect(page.getByRole('alert')).toHaveText(refusal);
    await expect(page.locator('html')).toHaveAttribute('lang', locale);
    expect((await stored(page)).local.lang).toBe(code);
  }
  await page.reload();
  await expect(heading(page, 'Жүйеге кіру')).toBeVisible();
});

test('a picture that was refused for a lost cookie renews it and loads', async ({
  visit,
  allowErrors,
}) => {
  allowErrors(401);
  const page = await visit('student', 'about:blank');
  await page.route(
    '**/api/files/**',
    async (route) => {
      await page.context().clearCookies();
      await route.fulfill({ status: 401 });
    },
    { times: 1 },
  );
  await page.goto('/books/1');
  await expect(page.locator('img[src^="/api/files/"]').first()).not.toHaveJSProperty(
    'naturalWidth',
    0,
  );
  expect(await tokenCookie(page)).toBeDefined();
});

test('going back to the sign-in page leaves nothing of the user in memory', async ({ visit }) => {
  const page = await visit(null, '/login');
  await page.getByRole('link', { name: 'Forgot your password?' }).click();
  await page.getByRole('link', { name: 'Back to sign-in' }).click();
  await submitSignIn(page, 'student');
  await expect(profileMenu(page)).toBeVisible();

  const loadedAfresh = page.waitForEvent('load');
  await page.evaluate(() => history.go(-2));
  await loadedAfresh;
  await expect(page.getByText('This browser is already signed in')).toBeVisible();
});
