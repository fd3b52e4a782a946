import type { Locator, Page } from '@playwright/test';
import { handInWork } from '@server/testing/test-tasks';

import { OFFLINE, test } from './support/answering';
import { expectAccessible, expectNoSidewaysScroll } from './support/checks';
import { button, textbox } from './support/controls';
import { profileMenu } from './support/session';
import { expect } from './support/test';

test('Ctrl+K reaches a book, a task and a screen from the keyboard', async ({ visit, api }) => {
  const student = await api('student');
  const [task] = (await student.get('my/tasks')).items;
  const page = await visit(student, '/profile');
  const marked = page.getByRole('dialog').getByRole('option', { selected: true });

  async function find(text: string, best: string) {
    await expect(page.getByRole('heading', { level: 1 })).toBeVisible();
    await page.keyboard.press('Control+k');
    await expect(page.getByRole('combobox', { name: 'Quick find' })).toBeFocused();
    await page.keyboard.insertText(text);
    await expect(marked).not.toContainText('Search inside books');
    await expect(marked).toContainText(best);
  }

  await find('казак тили', 'Қазақ тілі');
  await expectAccessible(page);
  await page.keyboard.press('Enter');
  await expect(page).toHaveURL(/\/books\/\d+$/);

  await find(task.title, task.title);
  await page.keyboard.press('Enter');
  await expect(page).toHaveURL(`/tasks/${task.id}`);

  await find('journ', 'Journal');
  await page.keyboard.press('ArrowUp');
  await expect(marked).toContainText('Search inside books');
  await page.keyboard.press('ArrowDown');
  await page.keyboard.press('Enter');
  await expect(page).toHaveURL('/student/journals');
});

test('the profile menu holds the theme and the facts about the program', async ({ visit, api }) => {
  const teacher = await api('teacher');
  const page = await visit(teacher, '/profile', { colorScheme: 'dark' });
  await profileMenu(page).click();
  await expect(page.locator('html')).toHaveClass('dark');
  await expect(page.getByRole('dialog')).toBeVisible();
  await expectAccessible(page);
  await page.getByRole('dialog').getByText('Light').click();

  await page.getByRole('button', { name: 'About program' }).click();
  await expect(page.getByRole('dialog')).toContainText((await teacher.get('installation')).version);
  const opened = page.waitForEvent('popup');
  await page.getByRole('link', { name: 'Open-source components' }).click();
  await expect((await opened).locator('body')).toContainText(/react-dom - .+ \(MIT\)/);
  await page.keyboard.press('Escape');
  await expect(profileMenu(page)).toBeFocused();

  await page.getByRole('button', { name: 'Collapse the menu' }).click();
  await page.reload();
  await expect(page.getByRole('button', { name: 'Expand the menu' })).toBeVisible();
  await expect(page.locator('html')).toHaveClass('light');
  await expectAccessible(page);
});

test('a wrong address, a failed call and a broken screen each leave a way on', async ({
  visit,
  allowErrors,
}) => {
  allowErrors(/ERR_FAILED/, /TypeError/);
  const page = await visit('student', '/books/nonsense', { phone: true });
  const open = async (item: string) => {
    await page.getByRole('button', { name: 'Open the menu' }).tap();
    await page
      .getByRole('navigation', { name: 'Main menu' })
      .getByRole('link', { name: item })
      .tap();
  };
  await expect(page.getByRole('heading', { name: 'Page not found' })).toBeVisible();
  await expectNoSidewaysScroll(page);

  await page.route('**/assets/QuickSearch-*.js', (route) => route.abort());
  await page.getByRole('button', { name: 'Quick find' }).tap();
  await expect(page.getByText('Cannot reach the server')).toBeVisible();
  await expect(page.getByRole('heading', { name: 'Page not found' })).toBeVisible();

  const held = new Promise<{ abort(): Promise<void> }>(
    (resolve) => void page.route(/\/api\/resources(\?|$)/, resolve, { times: 1 }),
  );
  await open('Resource bank');
  await expect(page.getByRole('heading', { name: 'Resource bank' })).toBeVisible();
  await expect(page.getByText('Loading…')).toBeVisible();
  await (await held).abort();
  await expect(page.getByRole('alert')).toContainText('Cannot reach the server');
  await page.getByRole('button', { name: 'Retry' }).tap();
  await expect(page.getByText(/^1 - \d+ of \d+$/)).toBeVisible();

  await page.route('**/api/my/tasks*', (route) => route.fulfill({ json: {} }));
  await open('Tasks');
  await expect(page.getByRole('alert')).toContainText('This page did not open');

  await page.route('**/assets/student-journals-*.js', (route) => route.abort());
  await open('Journal');
  await expect(page).toHaveURL('/student/journals');
  await page.route('**', (route) => route.abort());
  const refused = page.waitForEvent('requestfailed', (request) =>
    request.url().endsWith('/health'),
  );
  await page.getByRole('button', { name: 'Retry' }).tap();
  await refused;
  await page.unrouteAll();
  await page.getByRole('button', { name: 'Retry' }).tap();
  await expect(page.getByRole('heading', { level: 1 })).toContainText(/journal/i);
});

test('a browser that has no Kazakh data still writes Kazakh months and tenge', async ({
  visit,
  api,
}) => {
  const [admin, teacher] = await Promise.all([api('admin'), api('teacher')]);
  const [book] = (await teacher.get('books')).items;
  await admin.patch(`books/${book.id}`, { price: 1234.5 });
  const [{ subjectId }] = (await teacher.get('groups?mine=true')).items;
  const student = await api('student');
  const year = new Date().getFullYear() + 1;
  const task = await teacher.post('tasks', {
    title: 'Жазғы оқу',
    type: 'text',
    subjectId,
    maxScore: 10,
    deadline: `${year}-09-01T18:59:00Z`,
    classIds: [(await student.get('me')).classes[0].id],
  });
  const device = { language: 'kk', timezoneId: 'America/New_York' } as const;

  const page = await visit(student, `/books/${book.id}`, device);
  await expect(page.getByText('1 234,50 ₸')).toBeVisible();
  await page.goto(`/tasks/${task.id}`);
  await expect(page.getByText('1 қыркүйек, 23:59').first()).toBeVisible();

  const form = await visit(teacher, `/tasks/${task.id}`, device);
  await form.getByRole('tab', { name: 'Тапсырма' }).click();
  await expect(form.getByRole('spinbutton', { name: 'сағат' }).first()).toHaveText('23');
  await form.getByRole('button', { name: 'Күнтізбе' }).first().click();
  await expect(form.getByText(`қыркүйек ${year}`, { exact: true })).toBeVisible();
  await form.getByRole('button', { name: '15 қыркүйек' }).click();
  await expect(form.getByRole('spinbutton', { name: 'күн' }).first()).toHaveText('15');

  await form.getByRole('link', { name: 'Кітапхана' }).click();
  await form
    .getByRole('alertdialog', { name: 'Сақтамай шығасыз ба?' })
    .getByRole('button', { name: 'Қалу' })
    .click();
  await form.getByRole('button', { name: 'Сақтау' }).click();
  await expect
    .poll(async () => (await student.get(`my/tasks/${task.id}`)).result.deadline)
    .toBe(`${year}-09-15T18:59:00.000Z`);
});

test('with no server, a screen shows one failure, and one retry brings every part back', async ({
  visit,
  allowErrors,
}) => {
  allowErrors(OFFLINE);
  const page = await visit('teacher', 'about:blank');
  for (const [path, part] of [
    ['/', page.getByRole('region', { name: 'Tasks', exact: true })],
    ['/?q=функция', page.locator('mark').first()],
    ['/resources', page.getByRole('table')],
  ] as const) {
    await page.route(/\/api\/(?!me$|statistics$)/, (route) => route.abort());
    await page.goto(path, { waitUntil: 'networkidle' });
    await expect(page.getByRole('alert')).toHaveText([/Cannot reach the server/]);
    await expect(button(page, 'Retry')).toHaveCount(1);

    await page.unrouteAll();
    await button(page, 'Retry').click();
    await expect(part).toBeVisible();
    await expect(page.getByLabel('Grade', { exact: true })).toContainText('Grade 7');
    await expect(button(page, 'Retry')).toHaveCount(0);
  }
});

async function expectToastClearOf(page: Page, controls: Locator[]) {
  await page.getByLabel('Page number').fill('99');
  await page.keyboard.press('Enter');
  const edgesOf = (part: Locator) =>
    part.evaluate((element): DOMRect => element.getBoundingClientRect().toJSON());
  const toast = await edgesOf(page.getByText('There is no page 99 here').locator('..'));
  for (const control of controls) {
    await expect(control).toBeVisible();
    const { left, right, top, bottom } = await edgesOf(control);
    const isCovered =
      left < toast.right && toast.left < right && top < toast.bottom && toast.top < bottom;
    expect(isCovered, String(control)).toBe(false);
  }
  expect(toast.top, 'below any title').toBeGreaterThan(await page.evaluate(() => innerHeight / 2));
}

for (const phone of [true, false]) {
  test(`a toast leaves the title, the hand-in bar and the score in view on a ${phone ? 'phone' : 'laptop'}`, async ({
    api,
    visit,
    newTask,
  }) => {
    const [book] = (await (await api('teacher')).get('books?q=Алгебра')).items;
    const task = await newTask({ type: 'book', bookId: book.id, pageFrom: 3, pageTo: 3 });
    const student = await visit(task.student, `${task.path}/book`, { phone });
    if (phone) await student.getByRole('button', { name: /answer/i, expanded: false }).tap();
    await expectToastClearOf(student, [button(student, 'Hand in').locator('../..')]);

    const dot = { id: 'a', page: `${book.fileId}:3`, kind: 'pen', color: 'blue', points: [[9, 9]] };
    // Opening the pages makes an empty save, which would race the hand-in's own.
    await expect.poll(task.savedAnswer).toMatchObject({ revision: 1 });
    await student.close();
    await handInWork(task.student, task.id, { pageMarks: [dot] });
    const marking = `${task.path}/book/${book.id}/user/${task.studentId}`;
    const teacher = await visit(task.teacher, marking, { phone });
    await expectToastClearOf(teacher, [textbox(teacher, 'Score')]);
  });
}
