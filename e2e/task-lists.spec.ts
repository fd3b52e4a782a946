import { addTask, inDays } from '@server/testing/test-tasks';

import { expectAccessible, expectNoSidewaysScroll } from './support/checks';
import { press, textbox } from './support/controls';
import { algebraLesson } from './support/task-form';
import { expect, test } from './support/test';

test('a student hands in from home, and the work goes round the lists', async ({ api, visit }) => {
  const [teacher, student] = [await api('teacher'), await api('student')];
  const { id, counts } = await addTask(await algebraLesson(teacher), {
    title: 'Шұғыл есеп',
    deadline: inDays(0.01),
  });
  const rowIn = (page, list) =>
    page.getByRole('list', { name: list }).getByRole('link', { name: 'Шұғыл есеп' });

  const phone = await visit(student, '/', { phone: true });
  await expect(phone.getByRole('list', { name: 'Returned for rework' })).toContainText('Returned');
  await expect(rowIn(phone, 'Due next')).toContainText('Not started');
  await expectNoSidewaysScroll(phone);
  await rowIn(phone, 'Due next').click();
  await textbox(phone, 'Your answer').fill('x = 2');
  await press(phone, 'Hand in');
  await expect(phone.getByText('Under review')).toBeVisible();
  const loaded = await phone.evaluate(() =>
    performance.getEntriesByType('resource').map(({ name }) => name),
  );
  expect(loaded.filter((url) => /\/(TeacherTask|TaskTab|Editor|formulas)-/.test(url))).toEqual([]);

  const page = await visit(teacher, '/');
  await expect(rowIn(page, 'To mark')).toContainText(`1 of ${counts.assigned} handed in`);
  await teacher.put(`tasks/${id}/results/${(await student.get('me')).id}`, { teacherScore: 7.5 });
  await phone.goBack();
  await expect(rowIn(phone, 'Just marked')).toContainText('7.5 of 10 · 75%');
});

test('the lists filter and search, and keep that in the address', async ({ visit }) => {
  const page = await visit('teacher', '/tasks');
  const rows = page.getByRole('list', { name: 'Tasks' }).getByRole('link');
  await expect(rows.filter({ hasText: 'Draft' })).toBeVisible();
  await expectAccessible(page);
  for (const [filter, label, inEveryRow] of [
    ['Status', 'To mark', 'to mark'],
    ['Class', '7 «Ә»', '7 «Ә»'],
    ['Subject', 'Kazakh Language', 'Kazakh Language'],
  ]) {
    await page.getByLabel(filter, { exact: true }).selectOption({ label });
    await expect(rows.filter({ hasNotText: inEveryRow })).toHaveCount(0);
    await expect(rows.first()).toBeVisible();
  }
  await page.reload();
  await expect(page.getByLabel('Status')).toHaveValue('to_mark');
  await page.getByRole('searchbox').fill('no such task');
  await expect(page.getByText('Nothing was found for your result')).toBeVisible();
  await press(page, 'Clear search and filters');
  await expect(page).toHaveURL('/tasks');
  await expect(page.getByRole('searchbox')).toHaveValue('');
  await expect(rows.filter({ hasText: 'Draft' })).toBeVisible();

  const phone = await visit('student', '/tasks?status=overdue', { phone: true, language: 'kk' });
  const own = phone.getByRole('list', { name: 'Тапсырмалар' }).getByRole('link');
  await expect(own.first()).toBeVisible();
  await expect(own.filter({ hasNotText: 'Мерзімі өткен' })).toHaveCount(0);
  await expectNoSidewaysScroll(phone);
  await expectAccessible(phone);
});

test('each status has its name, and one from a newer server is unknown', async ({ api, visit }) => {
  const student = await api('student');
  const [task] = (await student.get('my/tasks')).items;
  const page = await visit(student, '/profile');
  const names = {
    not_started: /Not started/,
    in_progress: /In progress/,
    under_review: /Under review/,
    completed: /Completed/,
    overdue: /Overdue/,
    appealed: /Unknown/,
  };
  const items = Object.keys(names).map((status, id) => ({ ...task, id, status }));
  const json = { items, total: items.length };
  await page.route(/\/api\/my\/tasks\?/, (route) => route.fulfill({ json }));
  await page.getByRole('link', { name: 'Tasks' }).click();
  await expect(page.getByRole('link', { name: task.title })).toHaveText(Object.values(names));
});

test('a task of another school is not found', async ({ api, visit, allowErrors }) => {
  allowErrors(404);
  const [{ id }] = (await (await api('student')).get('my/tasks')).items;
  for (const stranger of ['student-b', 'teacher-b']) {
    const page = await visit(stranger, `/tasks/${id}`);
    await expect(page.getByText('Task not found')).toBeVisible();
  }
});
