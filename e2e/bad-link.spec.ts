import type { Page, Route } from '@playwright/test';
import { makeAudio, makePhoto } from '@server/testing/test-files';
import { uploadFile } from '@server/testing/test-library';
import { addTask, handInWork } from '@server/testing/test-tasks';

import { answerBox, OFFLINE, receipt, test } from './support/answering';
import { pickFromMenu, press } from './support/controls';
import { profileMenu } from './support/session';
import { expect } from './support/test';

/** What a Wi-Fi portal, a content filter or a proxy sends in the server's place. */
const strangersPage = (status: number) => (route: Route) =>
  route.fulfill({ status, contentType: 'text/html', body: '<h1>Not now</h1>' });

const unsavedMarks = (page: Page) => page.getByRole('alert').filter({ hasText: 'Not saved' });
const firstScore = (page: Page) => page.getByRole('table').getByRole('textbox').first();

test('a page from a portal or a filter neither saves nor refuses anything', async ({
  visit,
  newTask,
  allowErrors,
}) => {
  allowErrors(403, 413);
  const task = await newTask();
  const student = await visit(task.student, task.path);
  await student.route('**/api/files?*', strangersPage(413));
  await student
    .locator('input[capture=environment]')
    .setInputFiles({ name: 'page.jpg', mimeType: 'image/jpeg', buffer: await makePhoto() });
  await expect(student.getByRole('alert')).toContainText('too large');
  await press(student, 'Remove page.jpg');

  await student.route('**/answer/submit', strangersPage(403), { times: 1 });
  await answerBox(student).fill('x = 2');
  await press(student, 'Hand in');
  await expect(receipt(student)).toBeVisible();

  const teacher = await visit(task.teacher, task.path);
  await teacher.route('**/results/*', strangersPage(200));
  await firstScore(teacher).pressSequentially('8\n');
  await expect(unsavedMarks(teacher)).toContainText('(8)');
  await teacher.unrouteAll();
  await expect(unsavedMarks(teacher)).toBeHidden();
  expect((await task.teacher.get(`tasks/${task.id}/results`)).items[0].finalScore).toBe(8);
});

test('a teacher who is acting as an administrator is told of an unsaved mark too', async ({
  api,
  visit,
  allowErrors,
}) => {
  allowErrors(OFFLINE);
  const teacher = await api('deputy');
  const [{ classId, subjectId }] = (await teacher.get('groups?mine=true')).items;
  const { id } = await addTask({ teacher, classId, subjectId });
  const page = await visit(teacher, `/tasks/${id}`);
  await profileMenu(page).click();
  await page.getByRole('dialog').getByText('Administrator').click();
  await page.keyboard.press('Escape');

  await page.route('**/results/*', (route) => route.abort());
  await firstScore(page).click();
  await page.keyboard.type('7\n');
  await expect(unsavedMarks(page)).toContainText('(7)');
});

test('a slow refresh does not undo on the screen what was done meanwhile', async ({
  visit,
  newTask,
}) => {
  const { id, teacher, path } = await newTask();
  const before = await teacher.get(`tasks/${id}/results`);
  const [{ name }] = before.items;
  const page = await visit(teacher, path);
  const row = page.getByRole('row', { name });
  await expect(row).toContainText('Not started');

  const held: Route[] = [];
  await page.route('**/results', (route) => void held.push(route), { times: 1 });
  await page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await expect.poll(() => held.length).toBe(1);
  await pickFromMenu(page, `Actions: ${name}`, 'Excuse from the task');
  await expect(row).toContainText('Excused');
  await held[0]?.fulfill({ json: before });

  await pickFromMenu(page, `Actions: ${name}`, 'Stop excusing');
  await expect(row).toContainText('Not started');
});

test('filters and an earlier hand-in that fail to load say so, and can be retried', async ({
  api,
  visit,
  newTask,
  allowErrors,
}) => {
  allowErrors(OFFLINE);
  const teacher = await api('teacher');
  const [book] = (await teacher.get('books?q=Алгебра')).items;
  const task = await newTask({ type: 'book', bookId: book.id, pageFrom: 3, pageTo: 3 });
  const dot = { id: 'a', page: `${book.fileId}:3`, kind: 'pen', color: 'blue', points: [[9, 9]] };
  await handInWork(task.student, task.id, { pageMarks: [dot] });
  const { name } = await teacher.get(task.resultPath);
  const page = await visit(teacher, task.path);
  const failOnce = (call: string) =>
    page.route(`**/api/${call}`, (route) => route.abort(), { times: 1 });

  await failOnce(`books/${book.id}`);
  await pickFromMenu(page, `Actions: ${name}`, 'History');
  await press(page, 'Open');
  await expect(page.getByRole('alert')).toContainText('Failed to load');
  await press(page, 'Retry');
  await expect(
    page.getByRole('group', { name: /^Page / }).locator('svg:not(.lucide) path'),
  ).toHaveCount(1);

  await failOnce('books/filters');
  await page.goto('/');
  await expect(page.getByRole('alert')).toContainText('Failed to load');
  await press(page, 'Retry');
  await page.getByLabel('Grade', { exact: true }).selectOption({ label: 'Grade 7' });
});

test('pictures and a recording that a dropped link broke come back without a reload', async ({
  api,
  visit,
  newTask,
  allowErrors,
}) => {
  allowErrors(OFFLINE);
  const teacher = await api('teacher');
  const drawing = await uploadFile(teacher, 'attachment', 'drawing.jpg', makePhoto());
  const handout = await uploadFile(teacher, 'attachment', 'handout.jpg', makePhoto());
  const dictation = await uploadFile(teacher, 'attachment', 'dictation.wav', makeAudio());
  const task = await newTask({
    instructions: `<img src="/api/files/${drawing.id}" alt="A triangle">`,
    fileIds: [handout.id, dictation.id],
  });
  const page = await visit(task.student, 'about:blank');
  await page.route('**/api/files/**', (route) => route.abort());
  await page.goto(task.path);
  await expect(answerBox(page)).toBeVisible();
  await page.route('**/api/me', (route) => route.abort());
  const areShown = () =>
    page
      .locator('main img')
      .evaluateAll((all: HTMLImageElement[]) => all.map(({ naturalWidth }) => naturalWidth > 0));
  const play = () =>
    page.locator('audio').evaluate((audio: HTMLAudioElement) =>
      audio.play().then(
        () => true,
        () => false,
      ),
    );

  expect(await play()).toBe(false);
  await expect(page.getByText(/Cannot reach the server/)).toBeVisible();
  expect(await areShown()).toEqual([false, false]);

  await page.unrouteAll();
  await expect.poll(areShown).toEqual([true, true]);
  expect(await play()).toBe(true);
});

test('formulas, a list and a whole screen come by themselves once the link is back', async ({
  visit,
  newTask,
  allowErrors,
}) => {
  allowErrors(OFFLINE, /dynamically imported|Unable to preload/);
  const task = await newTask({ instructions: '<p><span data-formula="x^2">x^2</span></p>' });
  const page = await visit(task.student, 'about:blank');
  await page.route('**/assets/formulas-*', (route) => route.abort());
  const refused = page.waitForEvent('requestfailed');
  await page.goto(task.path);
  await refused;
  await expect(page.locator('[data-formula]')).toHaveText('x^2');
  await page.unrouteAll();
  await expect(page.locator('.katex')).toHaveCSS('font-family', /KaTeX/);

  const openOffline = async (name: string) => {
    await page.context().setOffline(true);
    await page.getByRole('navigation').getByRole('link', { name }).click();
    await expect(page.getByRole('button', { name: 'Retry' }).first()).toBeVisible();
    await page.context().setOffline(false);
  };
  await openOffline('Tasks');
  await expect(page.getByRole('list', { name: 'Tasks' })).toBeVisible();
  await page.getByRole('navigation').getByRole('link', { name: 'Journal' }).click();
  await expect(page.getByRole('heading', { name: 'Journal' })).toBeVisible();
  await openOffline('Tasks');
  await expect(page.getByRole('list', { name: 'Tasks' })).toBeVisible();
});
