import { makePhoto } from '@server/testing/test-files';
import { inDays } from '@server/testing/test-tasks';

import {
  answerBox,
  expectSaved,
  expectTidy,
  OFFLINE,
  PHONE,
  receipt,
  test,
} from './support/answering';
import { button } from './support/controls';
import { profileMenu, signOut, submitSignIn } from './support/session';
import { expect } from './support/test';

const PARAGRAPHS = 'Бірінші абзац.\n\nВторой абзац.\n\nThe third one.';

test('text outlives Back, a reload and an ended sign-in, with no save getting through', async ({
  visit,
  newTask,
  allowErrors,
}) => {
  allowErrors(401, OFFLINE, /GET me failed/);
  const task = await newTask({ title: 'Three paragraphs' });
  const page = await visit(task.student, '/tasks', PHONE);
  await page.route('**/api/tasks/*/answer', (route) => route.abort());
  await page.getByRole('link', { name: 'Three paragraphs' }).tap();

  await answerBox(page).fill(PARAGRAPHS);
  await page.goBack();
  await expect(page.getByText('Saved on this device only')).toBeVisible();
  await page.goForward();
  await expect(answerBox(page)).toHaveValue(PARAGRAPHS);

  await answerBox(page).fill(`${PARAGRAPHS} 2`);
  await page.reload();
  await expect(answerBox(page)).toHaveValue(`${PARAGRAPHS} 2`);

  await profileMenu(page).tap();
  await button(page, 'Exit').tap();
  await expect(page.getByText('Some of your work has not been sent')).toBeVisible();
  await button(page, 'Cancel').tap();
  await page.reload();

  await answerBox(page).fill(`${PARAGRAPHS} 3`);
  await task.student.post('logout');
  await page.unrouteAll();
  await submitSignIn(page, 'student');
  await expect(answerBox(page)).toHaveValue(`${PARAGRAPHS} 3`);
  await expectSaved(page);
});

test('exit sends the draft first, and a classmate on that device starts empty', async ({
  visit,
  newTask,
}) => {
  const task = await newTask();
  const page = await visit('student', task.path, PHONE);
  await answerBox(page).fill('My own draft');
  await signOut(page);

  await submitSignIn(page, 'student2');
  await expect(page).toHaveURL('/');
  await page.goto(task.path);
  await expect(answerBox(page)).toHaveValue('');
  expect((await task.savedAnswer()).text).toBe('My own draft');
  expect(await page.evaluate(() => JSON.stringify(localStorage))).not.toContain('My own draft');
});

test('a sibling signing in stops the tab, which saves nothing as them and keeps its draft', async ({
  visit,
  api,
  newTask,
  allowErrors,
}) => {
  allowErrors(OFFLINE);
  const task = await newTask();
  const page = await visit(null, task.path, PHONE);
  await submitSignIn(page, 'student');
  await page.route('**/api/tasks/*/answer', (route) => route.abort());
  await answerBox(page).fill('Written by the first');

  const siblingTab = await page.context().newPage();
  await siblingTab.goto(task.path);
  await submitSignIn(siblingTab, 'student2', { remember: true });
  await expect(answerBox(siblingTab)).toHaveValue('');
  await expect(answerBox(page)).toBeHidden();
  await page.unrouteAll();
  await page.evaluate(() => dispatchEvent(new Event('online')));
  await answerBox(siblingTab).fill('Written by the second');
  await expectSaved(siblingTab);
  const sibling = await api('student2');
  expect(await sibling.get(`tasks/${task.id}/answer`)).toMatchObject({
    text: 'Written by the second',
    revision: 1,
  });

  await siblingTab.evaluate(() => localStorage.removeItem('token'));
  await siblingTab.close();
  await page.bringToFront();
  await expect(answerBox(page)).toHaveValue('Written by the first');
  await expectSaved(page);
  expect((await task.savedAnswer()).text).toBe('Written by the first');
});

test('a hand-in made offline goes exactly once, from whichever screen is open', async ({
  visit,
  newTask,
  allowErrors,
}) => {
  allowErrors(OFFLINE);
  const task = await newTask({ title: 'On the bus' });
  const page = await visit('student', '/tasks', PHONE);
  await page.getByRole('link', { name: 'On the bus' }).tap();
  await expect(answerBox(page)).toBeVisible();
  await page.context().setOffline(true);
  await answerBox(page).fill('x = 2');
  for (let press = 0; press < 3; press++) {
    await button(page, 'Hand in').tap();
    await expect(page.getByText('Not sent yet')).toBeVisible();
  }
  await expectTidy(page);

  await page.goBack();
  await expect(page.getByRole('status').filter({ hasText: 'On the bus' })).toContainText(
    'Not sent yet',
  );
  expect(await task.handInCount()).toBe(0);
  await page.context().setOffline(false);
  await expect(page.getByText('Handed in: On the bus')).toBeVisible();
  await expect(page.getByRole('link', { name: /On the bus.*Under review/ })).toBeVisible();
  expect(await task.handInCount()).toBe(1);
  expect((await task.savedAnswer()).text).toBe('x = 2');
});

test('a waiting hand-in and its photo go when the app is next opened, though replies get lost', async ({
  visit,
  newTask,
  allowErrors,
}) => {
  allowErrors(OFFLINE);
  const task = await newTask({ title: 'Next morning' });
  const evening = await visit('student', task.path, PHONE);
  const phone = evening.context();
  await expect(answerBox(evening)).toBeVisible();
  await phone.setOffline(true);
  const photo = { name: 'page.jpg', mimeType: 'image/jpeg', buffer: await makePhoto() };
  await evening.locator('input[capture=environment]').setInputFiles([photo, photo]);
  await expect(evening.getByText('Waiting to be sent')).toHaveCount(2);
  await button(evening, 'Hand in').tap();
  await expect(evening.getByText('Not sent yet')).toBeVisible();
  await expectTidy(evening);
  await evening.close();

  await phone.setOffline(false);
  const morning = await phone.newPage();
  await morning.route(/\/answer(\/submit)?$/, async (route, request) => {
    const path = new URL(request.url()).pathname.replace('/api/', '');
    await task.student[request.method() === 'PUT' ? 'put' : 'post'](path, request.postDataJSON());
    await route.abort();
  });
  await morning.goto('/profile');
  await expect(morning.getByText('Handed in: Next morning')).toBeVisible();
  expect(await task.handInCount()).toBe(1);
  expect((await task.savedAnswer()).files).toHaveLength(2);
});

test('two devices, and two tabs, show both versions and let the student choose', async ({
  visit,
  newTask,
  allowErrors,
}) => {
  allowErrors(409);
  const task = await newTask();
  const phone = await visit('student', task.path, PHONE);
  const laptop = await visit('student', task.path);
  await expect(answerBox(phone)).toBeVisible();
  await answerBox(laptop).fill('From the laptop');
  await expectSaved(laptop);

  await answerBox(phone).fill('From the phone');
  await expect(phone.getByRole('region', { name: 'On this device' })).toContainText(
    'From the phone',
  );
  await expect(phone.getByRole('region', { name: 'On the server' })).toContainText(
    'From the laptop',
  );
  await expect(phone.getByText('Choose what to keep')).toBeInViewport();
  await expect(button(phone, 'Hand in')).toBeDisabled();
  expect((await task.savedAnswer()).text).toBe('From the laptop');
  await expectTidy(phone);
  await button(phone, 'Keep both').tap();
  await expectSaved(phone);
  expect((await task.savedAnswer()).text).toBe('From the laptop\n\nFrom the phone');

  const secondTab = await phone.context().newPage();
  await secondTab.goto(task.path);
  await answerBox(secondTab).fill('From the second tab');
  await expectSaved(secondTab);
  await answerBox(phone).fill('From the first tab');
  await button(phone.getByRole('region', { name: 'On the server' }), 'Keep this version').tap();
  await expect(answerBox(phone)).toHaveValue('From the second tab');
});

test('late work is marked late, and a task that closes keeps what was typed', async ({
  visit,
  newTask,
  allowErrors,
}) => {
  allowErrors(409);
  const task = await newTask({ deadline: inDays(-1) });
  const page = await visit('student', task.path, PHONE);
  await expect(page.getByText('the work will show as late')).toBeVisible();
  await task.teacher.patch(`tasks/${task.id}`, { closesAtDeadline: true });
  await answerBox(page).fill('Just too late');
  await button(page, 'Hand in').tap();
  await expect(page.getByText('the task is closed')).toBeVisible();
  await expect(page.getByRole('region', { name: 'Changes that were not sent' })).toContainText(
    'Just too late',
  );
  await expectTidy(page);

  await task.teacher.patch(`tasks/${task.id}`, { closesAtDeadline: false });
  await page.reload();
  await expect(answerBox(page)).toHaveValue('Just too late');
  await button(page, 'Hand in').tap();
  await expect(receipt(page)).toContainText('Late');
  await expect(button(page, 'Take back')).toBeHidden();
});
