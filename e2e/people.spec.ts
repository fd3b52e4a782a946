import type { Page } from '@playwright/test';

import { expectAccessible, expectNoSidewaysScroll } from './support/checks';
import { pickFromMenu, press } from './support/controls';
import { signInFirstTime } from './support/first-sign-in';
import { expect, test } from './support/test';

const act = (page: Page, row: string, action: string) =>
  pickFromMenu(page, `Actions: ${row}`, action);

test('a teacher gives a student with no e-mail a new password in three clicks', async ({
  visit,
}) => {
  const student = await visit(null, '/reset-password', { phone: true });
  await expect(student.getByText('Ask your teacher')).toBeVisible();

  const teacher = await visit('teacher');
  await teacher.getByRole('link', { name: 'Users' }).click();
  await press(teacher, 'Reset password: Алимов Тимур');
  await press(teacher, 'Reset password');
  const password = await teacher.getByRole('dialog').getByRole('code').last().innerText();
  await expectAccessible(teacher);

  await student.goto('/login');
  await signInFirstTime(student, 'alimov.t', password);
  await expect(student.getByRole('heading', { name: 'Library', exact: true })).toBeVisible();
});

test('an administrator adds, moves and blocks a student', async ({ visit, allowErrors }) => {
  allowErrors(409);
  const page = await visit('admin', '/users?schoolId=1');
  await expect(page.getByText(/^1 - (\d+) of \1$/)).toBeVisible();
  // A long list draws only the rows in view.
  const row = (name: string) => page.getByRole('row', { name });
  await expect(row('Юсупова Сабина')).toHaveCount(0);
  await row('Абдрахманов Ерасыл').hover();
  await expect(async () => {
    await page.mouse.wheel(0, 10_000);
    await expect(row('Юсупова Сабина')).toBeVisible({ timeout: 1000 });
  }).toPass();
  await expect(row('Абдрахманов Ерасыл')).toHaveCount(0);

  await press(page, 'Add a user');
  const form = page.getByRole('dialog', { name: 'Add a user' });
  await form.getByLabel('Surname').fill('Жаңабай');
  await form.getByLabel('Email').fill('nowhere');
  await press(page, 'Remove Student');
  await press(page, 'Save');
  for (const message of [
    'Required field',
    'Invalid email address',
    'Please select at least one option',
  ]) {
    await expect(form.getByText(message)).toBeVisible();
  }
  await expectAccessible(page);

  await form.getByLabel('First name').fill('Аян');
  await form.getByLabel('Email').fill('teacher@example.org');
  await form.getByLabel('Roles').click();
  await page.getByRole('dialog', { name: 'Roles' }).getByText('Student').click();
  await press(page, 'Done');
  await form.getByLabel('Class').selectOption({ label: '7 «В»' });
  await press(page, 'Save');
  await expect(form.getByText('This email is already taken')).toBeVisible();
  await form.getByLabel('Email').clear();
  await press(page, 'Save');
  await expect(page.getByRole('dialog', { name: 'Temporary password' })).toContainText(
    'zhanabai.a',
  );
  await press(page, 'Done');

  await page.getByRole('searchbox').fill('жанабай');
  await expect(page.getByText('1 - 1 of 1')).toBeVisible();
  await act(page, 'Жаңабай Аян', 'Edit');
  await page.getByRole('dialog').getByLabel('Class').selectOption({ label: '7 «Ә»' });
  await press(page, 'Save');
  await act(page, 'Жаңабай Аян', 'Block');
  await expect(page.getByRole('row', { name: 'Жаңабай' })).toContainText(/Blocked.*7\s«Ә»/);
});

test('a new subject gets a subgroup, whose teacher picks its students', async ({ visit }) => {
  const admin = await visit('admin', '/schools');
  await admin.getByRole('link', { name: 'Subjects' }).click();
  await press(admin, 'Add a subject');
  await admin.getByLabel('In Russian').fill('Шахматы');
  await admin.getByLabel('In Kazakh').fill('Шахмат');
  await admin.getByLabel('In English').fill('Chess');
  await press(admin, 'Save');
  await expect(admin.getByRole('row', { name: 'Chess' })).toBeVisible();

  await admin.goto('/schools?id=1&tab=groups');
  await press(admin, 'Assign a teacher');
  const form = admin.getByRole('dialog', { name: 'Assign a teacher' });
  await form.getByLabel('Class').selectOption({ label: '7 «В»' });
  await form.getByLabel('Subject').selectOption({ label: 'Chess' });
  await form.getByLabel('Teachers').click();
  await admin.getByRole('dialog', { name: 'Teachers' }).getByText('Ахметова').click();
  await press(admin, 'Done');
  await form.getByLabel('Subgroup').fill('1');
  await form.getByText('Алимов Тимур').click();
  await press(admin, 'Save');
  await expect(admin.getByRole('row', { name: '7 «В», Chess (1)' })).toBeVisible();

  const teacher = await visit('teacher', '/users?tab=subgroups', { phone: true });
  await press(teacher, 'Pick students');
  await teacher.getByText('Цой Максим').click();
  await press(teacher, 'Save');
  await expect(
    teacher.getByRole('row', { name: 'Chess' }).getByText('2', { exact: true }),
  ).toBeVisible();
});

test('a school edits its classes and goes on into the next year', async ({ visit, api }) => {
  const admin = await api('admin');
  const fields = {
    name: 'Лицей',
    region: 'KZ-71',
    area: 'city',
    schoolYear: 2020,
    classes: ['4А'],
  };
  const page = await visit(admin, `/schools?id=${(await admin.post('schools', fields)).id}`);
  const classes = page.getByRole('table', { name: 'Classes' }).getByRole('link');
  await press(page, 'Add classes');
  await page.getByRole('textbox', { name: 'Classes' }).fill('4б, в, 11а');
  await press(page, 'Save');
  await act(page, '4 «В»', 'Remove');
  await press(page, 'Remove');
  await act(page, '4 «Б»', 'Rename');
  await page.getByRole('textbox', { name: 'Class' }).fill('4ә');
  await press(page, 'Save');
  await expect(classes).toHaveText(['4 «А»', '4 «Ә»', '11 «А»']);

  await page.getByRole('tab', { name: 'School year' }).click();
  await page.getByRole('spinbutton', { name: /day.*Quarter 1 ends/ }).pressSequentially('28');
  await press(page, 'Save');
  await expect(page.getByText('Saved')).toBeVisible();
  await press(page, 'Begin 2021–2022');
  await press(page, 'Confirm');
  await expect(page.getByRole('heading', { name: 'Quarters of 2021–2022' })).toBeVisible();
  await page.getByRole('tab', { name: 'Classes' }).click();
  await expect(classes).toHaveText(['5 «А»', '5 «Ә»']);
});

test('a visitor asks for an account to be deleted, and the administrator confirms it', async ({
  visit,
  api,
}) => {
  const visitor = await visit(null, '/delete-account', { phone: true });
  await expect(visitor.getByText(/by email.*within 30 days/)).toBeVisible();
  await expectAccessible(visitor);
  await visitor.getByLabel('Username or email').fill('shmidt.a');
  await press(visitor, 'Send the request');
  await expect(visitor.getByText('The request was sent')).toBeVisible();

  const admin = await api('admin');
  const page = await visit(admin, '/users?tab=requests');
  await act(page, 'shmidt.a', 'Erase for good');
  await press(page, 'Erase for good');
  await expect(page.getByText('Required field')).toBeVisible();
  expect((await admin.get('users?q=shmidt')).total).toBe(1);
  await page.getByText('I have checked').click();
  await press(page, 'Erase for good');
  await expect(page.getByText('The list is empty')).toBeVisible();
  expect((await admin.get('users?q=shmidt')).total).toBe(0);
});

test("the administrator's screens are accessible and fit a phone in Kazakh", async ({ visit }) => {
  const page = await visit('admin', '/profile', { phone: true, language: 'kk' });
  const tabs = ['classes', 'groups', 'year'].map((tab) => `/schools?id=1&tab=${tab}`);
  for (const path of ['/users', '/users?tab=import', '/subjects', '/schools', ...tabs]) {
    await page.goto(path);
    await expect(page.getByRole('table').or(page.getByRole('spinbutton')).first()).toBeVisible();
    await expectNoSidewaysScroll(page);
    await expectAccessible(page);
  }
});
