import { makePdf } from '@server/testing/test-files';
import { addBook } from '@server/testing/test-library';
import { addTask, handInWork, inDays, QUIZ } from '@server/testing/test-tasks';

import { expectAccessible, expectNoSidewaysScroll } from './support/checks';
import { pickFromMenu, press, textbox, toggle, typeDate } from './support/controls';
import { algebraLesson, savedTask } from './support/task-form';
import { expect, test } from './support/test';

/** Its printed page 45 is file page 49. */
const addTextbook = ({ teacher, subjectId }, title) =>
  addBook(teacher, { title, subjectId, grade: 7 }, makePdf(60, { firstPrintedPage: 5 }));

test('sets printed pages from an open book within four clicks', async ({ api, visit }) => {
  const lesson = await algebraLesson(await api('teacher'));
  const book = await addTextbook(lesson, 'Есептер');
  await addTask(lesson, { type: 'book', bookId: book.id, pageFrom: 40, pageTo: 41 });
  const page = await visit(lesson.teacher, `/books/${book.id}/show?page=49`);

  await page.getByRole('link', { name: 'Set a task' }).click();
  await press(page, 'Page 47');
  const chosen = page
    .getByRole('group', { name: 'Pages of the book' })
    .getByRole('button', { pressed: true });
  await expect(chosen).toHaveText(['45', '46', '47']);
  await expect(chosen.first().getByRole('img')).toHaveAttribute('src', /\/pages\/49\//);
  await expect(page.getByRole('toolbar')).toBeVisible();
  await expectAccessible(page);
  await press(page, 'Set the task');

  const task = await savedTask(page, lesson.teacher);
  expect(task).toMatchObject({
    title: 'Есептер, pp. 45–47',
    state: 'published',
    subjectId: lesson.subjectId,
    pageFrom: 49,
    pageTo: 51,
    maxScore: 10,
    groups: [{ classId: lesson.classId, whole: true }],
  });
  expect(task.deadline > inDays(0) && task.deadline.endsWith('T18:59:00.000Z')).toBe(true);

  const phone = await visit('student', `/tasks/${task.id}/book`, { phone: true });
  await expect(phone.getByRole('group', { name: 'Page 45' }).first()).toBeVisible();
});

test("a device's own time zone never shifts a deadline", async ({ api, visit }) => {
  const teacher = await api('teacher');
  const page = await visit(teacher, '/tasks/create', { timezoneId: 'America/New_York' });
  await textbox(page, 'Title').fill('Far deadline');
  await toggle(page, '7 «Ә»');
  await toggle(page, '7 «В»');
  await typeDate(page, 'Deadline', '15.01.2098 23:59');
  await expect(page.getByText('By the school’s clock')).toBeVisible();
  await toggle(page, 'A deadline for each class');
  await typeDate(page, 'Deadline, 7 «В»', '17.01.2098 08:30');
  await press(page, 'Set the task');

  const task = await savedTask(page, teacher);
  expect(task.groups.map(({ deadline }) => deadline)).toEqual([
    '2098-01-15T18:59:00.000Z',
    '2098-01-17T03:30:00.000Z',
  ]);
  for (const timezoneId of ['Asia/Dhaka', 'America/New_York']) {
    const phone = await visit('student', '/tasks?q=far+deadline', { phone: true, timezoneId });
    await expect(phone.getByRole('link', { name: 'Far deadline' })).toContainText(
      '15 January 2098, 23:59',
    );
  }

  await press(page, 'Copy for the chat');
  await expect(page.getByText('are copied')).toBeVisible();
  await page.getByRole('tab', { name: 'Task' }).click();
  await expect(page.getByRole('toolbar')).toBeVisible();
  await textbox(page, 'Instructions').press('ControlOrMeta+V');
  await expect(textbox(page, 'Instructions')).toHaveText(
    new RegExp(
      `Far deadline.*«Ә»: 15 January 2098, 23:59.*«В»: 17 January 2098, 08:30.*/tasks/${task.id}$`,
    ),
  );
});

test('puts every mistake on its field and loses nothing, on a phone', async ({
  api,
  visit,
  allowErrors,
}) => {
  const lesson = await algebraLesson(await api('teacher'));
  await addTextbook(lesson, 'Жинақ');
  const page = await visit(lesson.teacher, '/tasks/create', { phone: true });
  const group = (name) => page.getByRole('group', { name, exact: true });

  await toggle(page, 'From a book');
  await press(page, 'Set the task');
  await expect(textbox(page, 'Title')).toBeFocused();
  await expect(textbox(page, 'Title')).toHaveAccessibleDescription('Required field');
  await expect(group('Book')).toHaveAccessibleDescription('Required field');
  await expect(group('Classes')).toHaveAccessibleDescription('Add at least one class');

  await textbox(page, 'Title').fill('My own title');
  await press(page, 'Choose a book');
  await page.getByRole('dialog').getByRole('button', { name: 'Жинақ' }).click();
  await textbox(page, 'Instructions').fill('Keep these words');
  for (const [field, wrong, message, right] of [
    ['From page', '57', 'The book has no such page. Its last is 56', '45'],
    ['To page', '44', 'The last page comes before the first', '47'],
    ['Link', 'javascript:alert(1)', /Enter a web address/, 'example.kz/lesson'],
    ['Maximum score', '0', 'Must be more than 0', '7,5'],
  ]) {
    await textbox(page, field).fill(wrong);
    await expect(textbox(page, field)).toHaveAccessibleDescription(message);
    await textbox(page, field).fill(right);
  }
  await group('Files')
    .locator('input[type=file]')
    .setInputFiles([
      { name: 'setup.exe', mimeType: 'application/octet-stream', buffer: Buffer.from('MZ') },
      { name: 'Үлгі №3.txt', mimeType: 'text/plain', buffer: Buffer.from('үлгі') },
    ]);
  await expect(group('Files')).toContainText(/unsupported file type/i);
  await expect(group('Files').getByRole('link', { name: 'Үлгі №3.txt' })).toBeVisible();

  const { id: studentId, surname, name } = await (await api('student')).get('me');
  await page.getByLabel('Individual students').click();
  await toggle(page, `${surname} ${name}, 7 «Ә»`);
  await press(page, 'Done');
  await typeDate(page, 'Deadline', '01.09.2020 10:00');
  await press(page, 'Set the task');
  await expect(group('Deadline')).toHaveAccessibleDescription(/This time has already passed/);
  await expectNoSidewaysScroll(page);
  // At the end of the page the bar of buttons covers nothing.
  await page.evaluate(() => scrollTo(0, document.body.scrollHeight));
  await expectAccessible(page);

  allowErrors(400);
  await typeDate(page, 'Deadline', '01.09.2098 10:00');
  await press(page, 'More settings');
  await toggle(page, 'Publish later');
  await typeDate(page, 'Show to students from', '02.09.2098 08:00');
  await press(page, 'Schedule');
  await expect(group('Show to students from')).toHaveAccessibleDescription(/deadline/);
  await typeDate(page, 'Show to students from', '30.08.2098 08:00');
  await press(page, 'Schedule');

  expect(await savedTask(page, lesson.teacher)).toMatchObject({
    title: 'My own title',
    state: 'scheduled',
    instructions: '<p>Keep these words</p>',
    book: { pages: '45–47' },
    link: 'https://example.kz/lesson',
    maxScore: 7.5,
    files: [{ name: 'Үлгі №3.txt' }],
    students: [{ id: studentId }],
  });
});

test('a choice too long for its select is cut to one line with an ellipsis', async ({ visit }) => {
  const page = await visit('teacher', '/tasks/create', { viewport: { width: 360, height: 740 } });
  const subject = page.getByRole('combobox', { name: 'Subject' });
  await subject
    .locator('option:checked')
    .evaluate((option) => option.append(' and more'.repeat(9)));
  await expect(subject).toHaveCSS('-webkit-line-clamp', '1');
  expect(await subject.evaluate((select) => select.scrollWidth - select.clientWidth)).toBe(0);
});

test('asks before an edit changes scores or answers', async ({ api, visit, allowErrors }) => {
  allowErrors(400, 409);
  const [teacher, student] = [await api('teacher'), await api('student')];
  const fields = { deadline: inDays(-1), questions: QUIZ.slice(0, 2) };
  const { id } = await addTask(await algebraLesson(teacher), fields);
  await handInWork(student, id, { responses: { capital: 'b' } });
  const result = `tasks/${id}/results/${(await student.get('me')).id}`;
  await teacher.put(result, { teacherScore: 8 });
  const page = await visit(teacher, `/tasks/${id}?tab=task`);
  const unsaved = page.getByText('Unsaved changes');

  async function changeMaximum(maximum, choice) {
    await textbox(page, 'Maximum score').fill(maximum);
    await press(page, 'Save');
    await page.getByRole('dialog').getByRole('button', { name: choice }).click();
  }
  const expectScore = async (finalScore, percent) => {
    await expect(unsaved).toBeHidden();
    expect(await teacher.get(result)).toMatchObject({ finalScore, percent });
  };

  await changeMaximum('20', 'Cancel');
  expect((await teacher.get(`tasks/${id}`)).maxScore).toBe(10);
  await page.getByRole('tab', { name: 'Results' }).click();
  await expect(textbox(page, 'Maximum score')).toBeHidden();
  await page.getByRole('tab', { name: 'Task' }).click();
  await expect(textbox(page, 'Maximum score')).toHaveValue('20');

  await changeMaximum('20', '8 of 10 16 of 20');
  await expectScore(16, 80);
  await changeMaximum('10', 'Keep the scores');
  await expect(textbox(page, 'Maximum score')).toHaveAccessibleDescription(/16/);
  await changeMaximum('32', 'Keep the scores');
  await expectScore(16, 50);

  await teacher.patch(`tasks/${id}`, { instructions: "A colleague's words" });
  await page.getByRole('button', { name: /^Question 1/ }).click();
  await pickFromMenu(page, 'Actions for question 1', 'Delete');
  await press(page.getByRole('alertdialog'), 'Delete');
  await press(page, 'Save');
  await press(page.getByRole('alertdialog', { name: 'Somebody else has changed' }), 'Save anyway');
  await press(
    page.getByRole('alertdialog', { name: 'Students have already answered' }),
    'Save anyway',
  );
  await expect(textbox(page, 'Instructions')).toHaveText("A colleague's words");
  await expect(unsaved).toBeHidden();
  expect((await teacher.get(result)).answer.responses).toEqual({ capital: 'b' });
});

test('an edit keeps what was changed elsewhere while the form was open', async ({ api, visit }) => {
  const lesson = await algebraLesson(await api('teacher'));
  const { teacher } = lesson;
  const { id } = await addTask(lesson, { questions: QUIZ });
  const page = await visit(teacher, `/tasks/${id}?tab=task`);
  await textbox(page, 'Title').fill('A better title');
  await teacher.patch(`tasks/${id}`, { kind: 'section' });

  await page.getByRole('tab', { name: 'Results' }).click();
  await page.getByRole('tabpanel').getByText('Show right answers after hand-in').click();
  await press(page, 'Release');
  await expect(page.getByRole('tabpanel').getByRole('switch')).toBeChecked();
  await page.getByRole('tab', { name: 'Task' }).click();
  await press(page, 'Save');
  await expect(page.getByRole('heading', { name: 'A better title' })).toBeVisible();
  expect(await savedTask(page, teacher)).toMatchObject({ kind: 'section', keysReleased: true });
});

test('the results outlive taking a class off the task and putting it back', async ({
  api,
  visit,
}) => {
  const lesson = await algebraLesson(await api('teacher'));
  const { teacher, classId } = lesson;
  const classIds = (await teacher.get('groups?mine=true&q=algebra')).items.map(
    ({ classId }) => classId,
  );
  const { id } = await addTask(lesson, { classIds });
  const { id: userId, surname, name } = await (await api('student')).get('me');
  await teacher.post(`tasks/${id}/results/extend`, { userIds: [userId], deadline: inDays(9) });
  const page = await visit(teacher, `/tasks/${id}?classId=${classId}`);
  await page.getByRole('link', { name: `${surname} ${name}` }).click();
  await expect(page.getByText('No answer yet')).toBeVisible();
  await page.goBack();

  async function toggleClass() {
    await page.getByRole('tab', { name: 'Task' }).click();
    await toggle(page, '7 «Ә»');
    await press(page, 'Save');
    await expect(page.getByText('Unsaved changes')).toBeHidden();
    await page.getByRole('tab', { name: 'Results' }).click();
  }
  await toggleClass();
  await expect(page.getByRole('textbox', { name: /^Score: / }).first()).toBeVisible();

  await toggleClass();
  await textbox(page, `Score: ${surname} ${name}`).fill('7');
  await page.keyboard.press('Enter');
  const finalScore = async () => (await teacher.get(`tasks/${id}/results/${userId}`)).finalScore;
  await expect.poll(finalScore).toBe(7);
});

test('drafts, publishes, copies and archives; an administrator only reads', async ({
  api,
  visit,
}) => {
  const teacher = await api('teacher');
  const page = await visit(teacher, '/tasks/create');
  await textbox(page, 'Title').fill('Life of a task');
  await textbox(page, 'Title').press('Enter');
  await page.getByRole('link', { name: 'Back' }).click();
  await press(page, 'Stay');
  await press(page, 'Save draft');
  const { id, state } = await savedTask(page, teacher);
  expect(state).toBe('draft');
  const expectState = (wanted) =>
    expect.poll(async () => (await teacher.get(`tasks/${id}`)).state).toBe(wanted);

  await expect(page.getByRole('heading', { name: 'Life of a task' })).toBeVisible();
  await toggle(page, '7 «Ә»');
  await press(page, 'Set the task');
  await expect(page.getByRole('tab', { name: 'Results' })).toBeVisible();
  await pickFromMenu(page, 'Actions for the task', 'Archive');
  await press(page.getByRole('alertdialog'), 'Archive');
  await expectState('archived');
  await press(page, 'Restore');
  await expectState('published');

  await pickFromMenu(page, 'Actions for the task', 'Make a copy');
  await expect(page.getByText('Draft', { exact: true })).toBeVisible();
  expect((await savedTask(page, teacher)).id).not.toBe(id);
  await textbox(page, 'Title').fill('Not wanted after all');
  await pickFromMenu(page, 'Actions for the task', 'Delete');
  await press(page.getByRole('alertdialog'), 'Delete');
  await expect(page.getByRole('link', { name: 'Life of a task' })).toHaveCount(1);

  const office = await visit('admin', `/tasks/${id}?tab=task`);
  await expect(office.getByText('Formative (FA)')).toBeVisible();
  await expect(office.getByRole('button', { name: /^(Save|Actions for the task)$/ })).toHaveCount(
    0,
  );
});
