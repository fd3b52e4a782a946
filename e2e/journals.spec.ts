import { addTask, inDays } from '@server/testing/test-tasks';
import { readSheet } from 'read-excel-file/node';

import { expectAccessible, expectNoSidewaysScroll } from './support/checks';
import { pickFromMenu, press, textbox, toggle, typeDate } from './support/controls';
import { algebraLesson } from './support/task-form';
import { expect, test } from './support/test';

/** Plain HTTP has no clipboard to read, so it is pasted somewhere. */
async function clipboardOf(page) {
  const notes = await page.context().newPage();
  await notes.setContent('<textarea></textarea>');
  await notes.locator('textarea').press('ControlOrMeta+V');
  return notes.inputValue('textarea').finally(() => notes.close());
}

test('scores become a confirmed mark that can be copied, exported and understood', async ({
  api,
  visit,
}) => {
  const [admin, teacher, student] = [
    await api('admin'),
    await api('teacher'),
    await api('student'),
  ];
  const { classId } = await algebraLesson(teacher);
  const [{ id: subjectId }] = (await admin.get('subjects?q=chemistry')).items;
  await admin.post('groups', { classId, subjectId, teacherIds: [(await teacher.get('me')).id] });
  const me = await student.get('me');
  const name = `${me.surname} ${me.name}`;
  const lesson = { teacher, classId, subjectId };
  await addTask(lesson, { quarter: 2, deadline: inDays(-1) });
  for (const [kind, teacherScore, maxScore] of [
    ['formative', 7, 10],
    ['section', 15, 20],
  ]) {
    const { id } = await addTask(lesson, { kind, maxScore, quarter: 2 });
    await teacher.put(`tasks/${id}/results/${me.id}`, { teacherScore });
  }

  const page = await visit(teacher, '/journals');
  await page.getByRole('link', { name: '7 «Ә», Chemistry' }).click();
  await page.getByText('Quarter 2', { exact: true }).click();
  const cells = page.getByRole('row', { name }).getByRole('cell');
  await expect(cells).toContainText(['Missing', '7', '15', '1', '73%', '4']);
  await expectAccessible(page);

  const mark = page.getByLabel(`Mark: ${name}`);
  const saved = () => expect(page.getByRole('table')).toHaveAttribute('aria-busy', 'false');
  await press(page, 'Confirm the recommended marks');
  await press(page.getByRole('alertdialog', { name: 'Confirm 1 recommended mark?' }), 'Confirm');
  await expect(mark).toHaveValue('4');
  await mark.selectOption('5');
  await saved();
  await page.reload();
  await expect(mark).toHaveValue('5');

  await pickFromMenu(page, 'Copy a column', 'Mark');
  await expect(page.getByText('The column is copied')).toBeVisible();
  const names = await page.getByRole('rowheader').allTextContents();
  expect((await clipboardOf(page)).split('\n')).toEqual(
    names.map((one) => (one.trim() === name ? '5' : '')),
  );

  const downloading = page.waitForEvent('download');
  await press(page, 'Export to Excel');
  const file = await downloading;
  expect(await readSheet(await file.path())).toContainEqual([name, 'Missing', 7, 15, 1, 73, 4, 5]);

  await cells.getByRole('link', { name: '15' }).click();
  await expect(page).toHaveURL(new RegExp(`/book/0/user/${me.id}`));
  await page.goBack();

  const phone = await visit(student, '/student/journals?quarter=2', {
    phone: true,
    language: 'kk',
  });
  const card = phone.locator('section', { has: phone.getByRole('heading', { name: 'Химия' }) });
  await press(card, 'Пайыз қалай шықты');
  await expect(card).toContainText(
    /73%.*2-тоқсан: 5.*Тапсырмаған: 1.*ҚБ: 70%, салмағы 50%.*БЖБ: 75%/,
  );
  await expectNoSidewaysScroll(phone);
  await expectAccessible(phone);

  await press(page, 'Journal settings');
  await toggle(page, 'By half-year');
  await textbox(page, 'Weight of FA').fill('75');
  await press(page, 'Save');
  await expect(textbox(page, 'Weight of SAT')).toHaveAccessibleDescription(/add up to 100/);
  await textbox(page, 'Weight of SAT').fill('0');
  await press(page, 'Save');
  await expect(page.getByRole('radio', { name: 'Half-year 1' })).toBeChecked();
  await expect(cells.nth(4)).toHaveText('71%');
});

test("a student's subject shows its latest results, and folds the rest", async ({ api, visit }) => {
  const [admin, teacher] = [await api('admin'), await api('teacher')];
  const { classId } = await algebraLesson(teacher);
  const [{ id: subjectId }] = (await admin.get('subjects?q=music')).items;
  await admin.post('groups', { classId, subjectId, teacherIds: [(await teacher.get('me')).id] });
  const me = await (await api('student')).get('me');
  for (let day = 1; day <= 7; day++) {
    const fields = { title: `Song ${day}`, deadline: inDays(day), quarter: 1 };
    const { id } = await addTask({ teacher, classId, subjectId }, fields);
    if (day < 7) await teacher.put(`tasks/${id}/results/${me.id}`, { teacherScore: 9 });
  }
  const page = await visit('student', '/student/journals?quarter=1', { phone: true });
  const card = page.locator('section', { has: page.getByRole('heading', { name: 'Music' }) });
  await expect(card.getByText('Song')).toHaveText([2, 3, 4, 5, 6].map((day) => `Song ${day}`));
  await press(card, 'Other tasks: 2');
  await expect(card.getByRole('link')).toHaveCount(7);
});

test('statistics show each chart with its table, by period and class', async ({
  api,
  visit,
  allowErrors,
}) => {
  const { teacher, classId } = await algebraLesson(await api('teacher'));
  const page = await visit(teacher, '/statistics');
  await expect(page.getByRole('application')).toHaveCount(4);
  await expectAccessible(page);

  await page.getByLabel('Class').selectOption({ label: '7 «Ә»' });
  const { books, totals } = await teacher.get(`statistics?classId=${classId}`);
  await expect(page.locator('dt:text-is("Tasks set") + dd')).toHaveText(String(totals.tasks));
  await page.getByRole('button', { name: 'Table' }).last().click();
  const languages = { kk: 'Kazakh', ru: 'Russian', en: 'English' };
  const cells = page.getByRole('table', { name: 'Most-read books' }).getByRole('cell');
  await expect(cells).toHaveText(
    books.flatMap((book) => [
      `${book.title} · Grade ${book.grade} · In ${languages[book.language]}`,
      `${book.readers}`,
      `${book.readingDays}`,
    ]),
  );
  await expect(cells.getByText('Алгебра · Grade 7 · In Kazakh')).toBeVisible();

  allowErrors(400);
  await typeDate(page, 'From', '01.03.2020');
  await expect(page.getByText('Choose a period of a year at most')).toBeVisible();
  await typeDate(page, 'To', '31.03.2020');
  await expect(page.getByText('Nothing in this period')).toHaveCount(4);
  await expect(page).toHaveURL(/from=2020-03-01&to=2020-03-31/);
});
