import type { Page } from '@playwright/test';

import { expectAccessible, expectNoSidewaysScroll } from './support/checks';
import { profileMenu, signOut, submitSignIn } from './support/session';
import { expect, test } from './support/test';

async function choosePassword(page: Page, password: string, repeated = password) {
  await page.getByLabel('New password').fill(password);
  await page.getByLabel('Repeat the password').fill(repeated);
  await page.getByRole('button', { name: 'Save the password' }).click();
}

test('a forgotten password is replaced through a mailed link that works once', async ({
  visit,
  school,
  allowErrors,
}) => {
  allowErrors(400);
  const page = await visit(null, '/login', { phone: true });
  await page.getByRole('link', { name: 'Forgot your password?' }).tap();
  await expect(page.getByText('Ask your teacher')).toBeVisible();

  const email = page.getByLabel('Email');
  await email.fill('teacher-b');
  await email.blur();
  await expect(email).toHaveAccessibleDescription('Invalid email address');
  await email.fill('Teacher-B@example.org');
  await email.press('Enter');
  await expect(page.getByText('Email was sent successfully')).toBeVisible();
  await expectAccessible(page);
  await expectNoSidewaysScroll(page);

  const [link = ''] = /\/new-password\S+/.exec(await school.command('outbox')) ?? [];
  await page.goto(link);
  await choosePassword(page, 'short', 'other');
  await expect(page.getByText('At least 8 characters')).toBeVisible();
  await expect(page.getByText('The new password was entered incorrectly')).toBeVisible();
  await expectAccessible(page);
  await choosePassword(page, 'жаңа құпиясөз');
  await expect(page.getByText('Password changed')).toBeVisible();
  await submitSignIn(page, 'teacher-b@example.org', { password: 'жаңа құпиясөз' });
  await signOut(page);

  await page.goto(link);
  await choosePassword(page, 'a second try');
  await expect(page.getByRole('alert')).toContainText('already used');
});

test('a password that somebody else set is changed before anything else', async ({
  visit,
  api,
  allowErrors,
}) => {
  const deputy = await api('deputy');
  const { username, password } = await deputy.post('users', {
    lastName: 'жаңабай',
    firstName: 'әли',
    roles: ['student'],
  });

  const page = await visit(null, '/tasks', { phone: true });
  await submitSignIn(page, username, { password, remember: true });
  await expect(page.getByRole('heading', { name: 'Choose your own password' })).toBeVisible();
  await expect(page.getByLabel('The password you were given')).toBeHidden();

  allowErrors(403);
  const later = await page.context().newPage();
  await later.goto('/');
  await expect(later.getByLabel('The password you were given')).toBeVisible();
  await later.close();

  await choosePassword(page, 'only I know it');
  await expect(page.getByRole('heading', { name: 'Tasks', level: 1 })).toBeVisible();
  await page.reload();
  await expect(profileMenu(page)).toContainText('ЖӘ');
});

test('the profile changes the e-mail and the password, given the current one', async ({
  visit,
  allowErrors,
}) => {
  allowErrors(400, 401, 409, /GET me failed/);
  const elsewhere = await visit('student2', '/profile');
  const page = await visit('student2', '/profile');
  const email = page.getByLabel('Email');
  const proof = page.getByLabel('Your password, to confirm');

  await email.fill('teacher@example.org');
  await proof.fill('a wrong one');
  await proof.press('Enter');
  await expect(proof).toHaveAccessibleDescription('Wrong password');
  await proof.fill('demo-password');
  await proof.press('Enter');
  await expect(email).toHaveAccessibleDescription('This email is already taken');
  await expect(email).toBeFocused();
  await email.fill('mine@example.org');
  await email.press('Enter');
  await expect(page.getByText('Address saved')).toBeVisible();
  await expect(proof).toBeEmpty();

  await page.getByLabel('Current password').fill('demo-password');
  await choosePassword(page, 'a better one');
  await expect(page.getByText('Password changed')).toBeVisible();
  await page.reload();
  await expect(email).toHaveValue('mine@example.org');
  await elsewhere.getByRole('link', { name: 'Tasks' }).click();
  await expect(elsewhere).toHaveURL('/login');
});
