import { makePhoto } from '@server/testing/test-files';
import { addTask, QUIZ } from '@server/testing/test-tasks';

import { expectAccessible } from './support/checks';
import { pickFromMenu, press, textbox, toggle } from './support/controls';
import { algebraLesson, savedTask } from './support/task-form';
import { expect, test } from './support/test';

async function startTask(page, title) {
  await textbox(page, 'Title').fill(title);
  await toggle(page, '7 «Ә»');
}

const paste = (field, formats) =>
  field.evaluate((element, formats) => {
    const clipboardData = new DataTransfer();
    for (const [type, content] of Object.entries(formats)) clipboardData.setData(type, content);
    element.dispatchEvent(new ClipboardEvent('paste', { clipboardData, cancelable: true }));
  }, formats);

test('takes text before the editor arrives, then formulas and pictures', async ({ api, visit }) => {
  const teacher = await api('teacher');
  const page = await visit(teacher, '/tasks');
  let letEditorIn;
  const held = new Promise((resolve) => (letEditorIn = resolve));
  await page.route(/\/Editor-.*\.js/, (route) => held.then(() => route.continue()));
  await page.getByRole('link', { name: 'Create a task' }).click();
  await startTask(page, 'Powers');

  const instructions = textbox(page, 'Instructions');
  await instructions.fill('If a<b and c>d');
  await expect(page.getByRole('toolbar')).toBeHidden();
  letEditorIn();
  await expect(page.getByRole('toolbar')).toBeVisible();
  await page.keyboard.type(', is 2 *3* 4 / 2 :3 5$ or 6$? $x^2$\n- 8 ');
  await press(page, 'Bold');
  await page.keyboard.type('neatly');

  await instructions.locator('[data-formula]').click();
  const source = textbox(page, 'Formula in LaTeX');
  await expect(source).toHaveValue('x^2');
  await source.fill('x^{');
  await source.press('Enter');
  await expect(source).toHaveAccessibleDescription(/cannot be read/);
  await source.fill('a:b=');
  await press(page, '\\frac{a}{b}');
  await source.press('Enter');
  await expect(instructions).toBeFocused();

  const photo = { name: 'the answer is 4.jpg', mimeType: 'image/jpeg', buffer: await makePhoto() };
  await page.getByRole('toolbar').locator('input[type=file]').setInputFiles(photo);
  await expect(instructions.getByRole('img', { name: 'Picture' })).toBeVisible();
  await expect(instructions).toBeFocused();
  await page.keyboard.type('below');
  await press(page, 'Set the task');

  const task = await savedTask(page, teacher);
  expect(task.instructions.replace(/<img [^>]*>/, '<img>')).toBe(
    '<p>If a&lt;b and c&gt;d, is 2 *3* 4 / 2 :3 5$ or 6$? ' +
      '<span data-formula="a:b=\\frac{a}{b}">a:b=\\frac{a}{b}</span></p>' +
      '<img><p>below</p><p>- 8 <strong>neatly</strong></p>',
  );

  await page.getByRole('tab', { name: 'Task' }).click();
  await instructions.getByText('below').click();
  await page.keyboard.type('!');
  await page.route(`**/api/tasks/${task.id}`, async (route) => {
    await textbox(page, 'Title').fill('Typed while saving');
    await route.continue();
  });
  await press(page, 'Save');
  await expect(page.getByText('The changes are saved')).toBeVisible();
  await expect(textbox(page, 'Title')).toHaveValue('Typed while saving');
  expect((await savedTask(page, teacher)).instructions).toBe(
    task.instructions.replace('below', 'below!'),
  );

  const phone = await visit('student', `/tasks/${task.id}`, { phone: true });
  await expect(phone.locator('.katex .mfrac')).toBeVisible();
  const picture = phone.getByRole('img', { name: 'Picture' });
  await expect.poll(() => picture.evaluate((image) => image.naturalWidth)).toBeGreaterThan(0);
});

test('builds, reorders and previews questions of all six kinds', async ({ api, visit }) => {
  const teacher = await api('teacher');
  const page = await visit(teacher, '/tasks/create');
  await expect(page.getByRole('toolbar')).toBeVisible();
  await startTask(page, 'Six kinds');

  async function addQuestion(kind, fields = {}, rightOptions = []) {
    await pickFromMenu(page, 'Add a question', kind);
    await expect(textbox(page, 'Text of the question')).toBeFocused();
    await page.keyboard.insertText(`About ${kind}`);
    for (const [name, text] of Object.entries(fields)) await textbox(page, name).fill(text);
    for (const number of rightOptions) await page.getByLabel(`Option ${number} is right`).check();
  }
  await addQuestion('One choice', { 'Option 1': 'Almaty', 'Option 2': 'Astana' });
  await addQuestion('Several choices', { 'Option 1': '2', 'Option 2': '3' }, [1, 2]);
  await press(page, 'Add an option');
  await page.keyboard.type('$2^2$');
  await expectAccessible(page);
  await addQuestion('Short text', { 'Answer 1': 'қар' });
  await addQuestion('Number', { 'Right answer': '1 1/2', Tolerance: '0,1', Points: '2,5' });
  await addQuestion('Matching', { 'Item 1': 'a', 'Match 1': 'A', 'Item 2': 'b', 'Match 2': 'B' });
  await addQuestion('Open answer');
  await press(page, 'Add a descriptor');
  await page.keyboard.type('Shows the working');
  await expect(textbox(page, 'Maximum score')).toHaveValue('8.5');

  await press(page, 'Set the task');
  const unfinished = page.getByRole('button', { name: /^Question 1.*Mark one right answer/ });
  await expect(unfinished).toBeFocused();
  await unfinished.click();
  await page.getByLabel('Option 2 is right').check();
  await pickFromMenu(page, 'Actions for question 1', 'Move down');
  await press(page, 'Question 2');

  const handle = (number) => page.getByRole('button', { name: `Move question ${number}` });
  await handle(6).hover();
  await page.mouse.down();
  const target = await handle(5).boundingBox();
  await page.mouse.move(target.x + 10, target.y + 10, { steps: 5 });
  await expect(page.getByText('Place 5 of 6')).toBeAttached();
  await page.mouse.up();
  await expect(page.getByRole('listitem', { name: 'Question 5' })).toContainText('Open answer');

  await page.getByRole('button', { name: 'Preview as a student' }).press('Enter');
  await expect(page.getByRole('dialog').getByRole('radio', { name: 'Astana' })).not.toBeChecked();
  await press(page, 'Close');
  await toggle(page, 'Show the right answers after hand-in');
  await press(page, 'Set the task');

  expect(await savedTask(page, teacher)).toMatchObject({
    maxScore: 8.5,
    keysReleased: true,
    descriptors: [{ text: 'Shows the working', points: 1 }],
    questions: [
      {
        kind: 'multiple',
        options: [
          { correct: true },
          { correct: true },
          { html: expect.stringContaining('data-formula="2^2"') },
        ],
      },
      {
        prompt: '<p>About One choice</p>',
        options: [{ correct: false }, { html: '<p>Astana</p>', correct: true }],
      },
      { kind: 'text', accepted: ['қар'] },
      { kind: 'number', value: '1 1/2', tolerance: '0,1', points: 2.5 },
      { kind: 'open' },
      { kind: 'matching', pairs: [{ left: '<p>a</p>', right: '<p>A</p>' }, { right: '<p>B</p>' }] },
    ],
  });
});

test('a question with several right options can be made a single choice', async ({
  api,
  visit,
}) => {
  const lesson = await algebraLesson(await api('teacher'));
  const options = ['a', 'b'].map((id) => ({ id, html: id, correct: true }));
  const questions = [{ id: 'pick', kind: 'multiple', prompt: 'Pick', options }];
  const { id } = await addTask(lesson, { questions });
  const page = await visit(lesson.teacher, `/tasks/${id}?tab=task`);
  await page.getByRole('button', { name: /^Question 1/ }).click();
  const kind = page.getByRole('combobox', { name: 'Kind of question' });
  for (const label of ['One choice', 'Several choices']) await kind.selectOption({ label });
  await expect(page.getByRole('checkbox', { name: /is right/, checked: true })).toHaveCount(2);

  await kind.selectOption({ label: 'One choice' });
  await page.getByLabel('Option 2 is right').click();
  await press(page, 'Save');
  await expect(page.getByText('Unsaved changes')).toBeHidden();
  expect((await savedTask(page, lesson.teacher)).questions).toMatchObject([
    { kind: 'single', options: [{ correct: false }, { correct: true }] },
  ]);
});

test('offers a half-written task again after a reload, until it is saved', async ({
  api,
  visit,
}) => {
  const page = await visit(await api('teacher'), '/tasks/create');
  page.on('dialog', (dialog) => dialog.accept());
  await textbox(page, 'Title').fill('Теңдеулер');
  await pickFromMenu(page, 'Add a question', 'Number');
  await textbox(page, 'Text of the question').fill('2x = 3');

  await page.reload();
  await press(page, 'Continue it');
  await expect(textbox(page, 'Title')).toHaveValue('Теңдеулер');
  await page.getByRole('button', { name: /^Question 1.*2x = 3/ }).click();
  await textbox(page, 'Right answer').fill('1,5');
  await press(page, 'Save draft');
  await expect(page).toHaveURL(/tasks\/\d+/);

  await page.goto('/tasks/create');
  await expect(textbox(page, 'Title')).toHaveValue('');
  await expect(page.getByText('Unsaved work from last time')).toBeHidden();
});

test('has editors only for the open one of 200 questions', async ({ api, visit }) => {
  const lesson = await algebraLesson(await api('teacher'));
  const questions = Array.from({ length: 200 }, (_, index) => ({ ...QUIZ[0], id: `q${index}` }));
  const { id } = await addTask(lesson, { questions });
  const page = await visit(lesson.teacher, `/tasks/${id}?tab=task`);
  await page.getByText('Question 199', { exact: true }).click();
  await page.getByText('Question 200', { exact: true }).click();
  await expect(page.locator('.bn-editor')).toHaveCount(5);
  await expect(page.getByText('Add a question')).toBeHidden();
});

test('keeps markup harmless, and plain text as it was typed', async ({
  api,
  visit,
  allowErrors,
}) => {
  // Chromium reports a handler as soon as the cleaner parses it, in a document that runs nothing.
  allowErrors(/inline event handler violates/);
  const lesson = await algebraLesson(await api('teacher'));
  const run = "console.error('markup ran')";
  const markup =
    `<p style="position:fixed" onclick="${run}">x<sup>2</sup></p><script>${run}</script>` +
    `<img src="/missing.png" onerror="${run}"><img src="/api/me"><iframe src="/"></iframe>` +
    `<form><input name="password"></form><p><a href="javascript:${run}">bad link</a> ` +
    `<a href="/books/1">good link</a> <span data-formula="\\href{javascript:${run}}{y}">y</span></p>`;
  const questions = [{ id: 'q', kind: 'open', prompt: 'a<b and c>d\nsecond line' }];
  const title = `<img src=x onerror="${run}">`;
  const { id } = await addTask(lesson, { title, instructions: markup, questions });
  const unsafe =
    'script, iframe, input, img[src], [onclick], [onerror], p[style], [href^="javascript"]';

  const phone = await visit('student', `/tasks/${id}`, { phone: true });
  await expect(phone.getByRole('heading', { level: 1 })).toHaveText(title);
  await expect(phone.getByText('a<b and c>d', { exact: true })).toBeVisible();
  await expect(phone.locator('.katex')).toBeVisible();
  const shown = phone.locator('div:has(> p > sup)');
  await expect(shown.getByRole('link')).toHaveText(['good link']);
  await expect(shown.locator(unsafe)).toHaveCount(0);

  const page = await visit(lesson.teacher, `/tasks/${id}?tab=task`);
  await expect(page.getByRole('toolbar')).toBeVisible();
  const instructions = textbox(page, 'Instructions');
  await expect(page.getByText('Unsaved changes')).toBeHidden();
  await instructions.focus();
  await paste(instructions, { 'text/html': markup, 'text/plain': 'x2' });
  await expect(page.getByText('Only the text was pasted')).toBeVisible();
  await paste(instructions, { 'text/plain': '**2** <b>3</b>' });
  await expect(instructions).toContainText('**2** <b>3</b>');
  await expect(instructions.locator('sup')).toHaveCount(2);
  await expect(instructions.locator(unsafe)).toHaveCount(0);
});

test('Enter makes the next row, and a last row left blank is dropped', async ({ api, visit }) => {
  const teacher = await api('teacher');
  const page = await visit(teacher, '/tasks/create');
  await startTask(page, 'Typed as a list');
  async function typeRows(name, lines) {
    for (const [index, line] of lines.entries()) {
      await expect(textbox(page, `${name} ${index + 1}`)).toBeFocused();
      await page.keyboard.type(`${line}\n`);
    }
  }

  await pickFromMenu(page, 'Add a question', 'One choice');
  await textbox(page, 'Text of the question').fill('Which is prime?');
  await page.getByLabel('Option 1 is right').check();
  await textbox(page, 'Option 1').click();
  await typeRows('Option', ['7', '8', '9', '']);
  await expect(textbox(page, 'Option 5')).toBeHidden();
  await press(page, 'Add a descriptor');
  await typeRows('Descriptor', ['Explains', 'Checks', '']);
  await expect(textbox(page, 'Descriptor 3')).toBeInViewport({ ratio: 1 });
  await press(page, 'Set the task');

  const { questions, descriptors, maxScore } = await savedTask(page, teacher);
  expect(questions[0].options.map(({ html }) => html)).toEqual([
    '<p>7</p>',
    '<p>8</p>',
    '<p>9</p>',
  ]);
  expect(descriptors.map(({ text }) => text)).toEqual(['Explains', 'Checks']);
  expect(maxScore).toBe(3);
});
