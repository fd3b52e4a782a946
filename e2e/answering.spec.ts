import type { Page } from '@playwright/test';
import type { Api } from '@server/testing/http-caller';
import { HEIC_PHOTO, makeAudio, makePhoto, makeZip } from '@server/testing/test-files';
import { inDays, QUIZ } from '@server/testing/test-tasks';
import sharp from 'sharp';

import { answerBox, expectSaved, expectTidy, PHONE, receipt, test } from './support/answering';
import { button } from './support/controls';
import { expect } from './support/test';
import { centreOf, swipe } from './support/touch';

const file = (name: string, buffer: Buffer, mimeType = 'application/octet-stream') => ({
  name,
  buffer,
  mimeType,
});

async function attach(page: Page, source: string, ...files: ReturnType<typeof file>[]) {
  const chooser = page.waitForEvent('filechooser');
  await button(page, source).tap();
  await (await chooser).setFiles(files);
}

const ABOVE_KEYBOARD = { width: 360, height: 400 };

const findBook = async (reader: Api, words: string) =>
  (await reader.get(`books?q=${encodeURIComponent(words)}`)).items[0];

test('text goes in two taps from home, gets a lasting receipt, and can be taken back', async ({
  visit,
  newTask,
}) => {
  const task = await newTask({ title: 'Due first', deadline: inDays(0.02) });
  const page = await visit('student', '/', PHONE);
  await page.getByRole('link', { name: 'Due first' }).tap();
  await answerBox(page).fill('аза');
  await button(page, 'қ').tap();
  await answerBox(page).press('Home');
  await button(page, 'Capital letter').tap();
  await button(page, 'Қ').tap();
  await expect(answerBox(page)).toHaveValue('Қазақ');
  await expect(answerBox(page)).toBeFocused();
  await page.setViewportSize(ABOVE_KEYBOARD);
  const centreY = async (name: string) => (await centreOf(button(page, name)))[1];
  await expect
    .poll(async () => (await centreY('Hand in')) - (await centreY('і')))
    .toBeGreaterThan(50);
  await button(page, 'Hand in').tap();

  await expect(receipt(page)).toBeFocused();
  await page.reload();
  const { handedInAt } = await task.teacher.get(task.resultPath);
  await expect(receipt(page).locator('time')).toHaveAttribute('datetime', handedInAt);
  await expect(answerBox(page)).toBeHidden();
  await button(page, 'Take back').tap();
  await answerBox(page).fill('Қазақстан');
  await button(page, 'Hand in').tap();
  await expect(receipt(page)).toBeVisible();

  await task.teacher.post(`${task.resultPath}/return`, {
    deadline: inDays(2),
    teacherComment: 'Say more',
  });
  await page.reload();
  await expect(page.getByText('Returned for rework')).toBeVisible();
  await expect(page.getByText('Say more')).toBeVisible();
  await expect(answerBox(page)).toHaveValue('Қазақстан');
});

test('every kind of question is answered, and reviewed only once the keys are released', async ({
  visit,
  newTask,
}) => {
  const task = await newTask({
    questions: [...QUIZ, { id: 'why', kind: 'open', prompt: 'Why?' }],
    descriptors: [{ id: 'clear', text: 'Explains clearly' }],
  });
  const page = await visit('student', task.path, PHONE);
  const question = (number: number) =>
    page.getByRole('group', { name: new RegExp(`^Question ${number}`) });
  await page.getByRole('radio', { name: 'Almaty' }).tap();
  await button(page, 'Hand in').tap();
  await expect(page.getByText('5 questions have no answer')).toBeVisible();
  await expectTidy(page);
  await question(6).scrollIntoViewIfNeeded();
  await button(page, 'Keep working').tap();
  await expect(question(2)).toBeInViewport({ ratio: 1 });

  await page.getByRole('checkbox', { name: '2' }).tap();
  await page.getByRole('checkbox', { name: '3' }).tap();
  await question(3).getByRole('textbox').tap();
  await button(page, 'ә').focus();
  for (const key of ['ArrowRight', 'ArrowRight', 'Enter']) await page.keyboard.press(key);
  await page.keyboard.type('ар');
  await question(4).getByRole('textbox').fill('1.5 cm');
  await question(6).getByRole('textbox').fill('Because');
  await expect(question(4)).toContainText('Type the number alone');
  await page.getByLabel('Match for: Atyrau').selectOption({ label: 'Zhaiyk' });
  await page.getByLabel('Match for: Semey').selectOption({ label: 'Tobyl' });
  await button(page, 'Hand in').tap();
  await expect(page.getByText('Check your answer to question 4')).toBeVisible();
  await question(4).getByRole('textbox').fill('3');
  await button(page, '/').tap();
  await page.keyboard.type('2');
  await expect(page.getByText('Check your answer to question 5')).toBeVisible();
  await expectTidy(page);
  await button(page, 'Hand in anyway').tap();
  await expect(receipt(page)).toContainText('Questions answered: 6 of 6');
  await expect(question(1)).not.toContainText(/wrong|right/i);

  await task.teacher.put(task.resultPath, {
    teacherScore: 7.5,
    teacherComment: 'Good',
    descriptorIds: ['clear'],
  });
  await task.teacher.patch(`tasks/${task.id}`, { keysReleased: true });
  await page.reload();
  await expect(page.getByText('7.5 of 10')).toBeVisible();
  await expect(page.getByText('75%')).toBeVisible();
  await expect(page.getByRole('img', { name: 'Met' })).toBeVisible();
  await expect(question(1)).toContainText('Wrong · 0 of 2');
  await expect(question(1).getByRole('listitem').filter({ hasText: 'right answer' })).toContainText(
    'Astana',
  );
  for (const number of [2, 3, 4]) await expect(question(number)).toContainText('Right · 2 of 2');
  await expect(question(5)).toContainText('Partly right · 0.5 of 2');
  await expectTidy(page);
});

test('photos arrive shrunk, upright, in the chosen order and with no location', async ({
  visit,
  newTask,
  school,
}) => {
  const task = await newTask();
  const page = await visit('student', task.path, PHONE);
  const sideways = await makePhoto({ width: 3000, height: 4000, sideways: true });
  // A real photo is megabytes; decoders ignore what follows the picture.
  const fromCamera = Buffer.concat([sideways, Buffer.alloc(3_000_000)]);
  await attach(page, 'Photo', file('camera.jpg', fromCamera, 'image/jpeg'));
  await attach(
    page,
    'File',
    file('iphone.heic', HEIC_PHOTO, 'image/heic'),
    file('small.jpg', await makePhoto({ sideways: true }), 'image/jpeg'),
  );
  const tiles = page.getByRole('list', { name: 'Photos' }).getByRole('listitem');
  await expect(tiles).toHaveCount(3);
  await expectSaved(page);
  await expectTidy(page);

  await button(page, 'Move earlier: small.jpg').tap();
  await tiles.first().evaluate((tile) => tile.scrollIntoView({ block: 'center' }));
  await button(page, 'Enlarge: small.jpg').tap({ trial: true });
  await swipe(page, [[await centreOf(tiles.nth(0)), await centreOf(tiles.nth(1))]], () =>
    expect(tiles.first()).toHaveClass(/shadow-overlay/),
  );
  const savedNames = async () =>
    (await task.savedAnswer()).files.map(({ name }: { name: string }) => name);
  await expect.poll(savedNames).toEqual(['small.jpg', 'camera.jpg', 'iphone.jpg']);
  await button(page, 'Hand in').tap();
  await expect(receipt(page)).toContainText('Files received: 3');

  const { files } = (await task.teacher.get(task.resultPath)).answer;
  expect(files[1].pageSizes).toEqual([{ count: 1, width: 1500, height: 2000 }]);
  for (const { url } of files) {
    const reply = await fetch(school.directUrl + url, {
      headers: { authorization: `Bearer ${task.teacher.token}` },
    });
    const photo = sharp(await reply.arrayBuffer());
    const { exif, width, height } = await photo.metadata();
    const [red = 0, , blue = 0] = await photo
      .extract({ left: width - 1, top: 0, width: 1, height: 1 })
      .raw()
      .toBuffer();
    expect({ exif, isTall: height > width, isRedOnTop: red > blue }).toEqual({
      exif: undefined,
      isTall: true,
      isRedOnTop: true,
    });
  }

  const remark = {
    id: 'a',
    kind: 'text',
    color: 'red',
    page: `${files[1].id}:1`,
    x: 500,
    y: 6000,
    text: 'Check the sign',
  };
  await task.teacher.put(task.resultPath, { teacherScore: 8, teacherMarks: [remark] });
  await page.reload();
  await page.getByRole('link', { name: 'Open the corrected page 1' }).tap();
  await expect(page).toHaveURL(/\/book/);
  await expect(page.getByText('Check the sign').first()).toBeVisible();
});

test('files keep their names, markup stays text, and a refused file costs nothing else', async ({
  visit,
  newTask,
  allowErrors,
}) => {
  allowErrors(400, 415, 422);
  const markup = '<img src=x onerror=console.error(1)>';
  const essay = await makeZip({
    '[Content_Types].xml':
      '<Types><Override ContentType="application/vnd.openxmlformats-officedocument.wordprocessingml.document.main+xml"/></Types>',
    'word/document.xml': '<document/>',
  });
  const task = await newTask();
  const page = await visit('student', task.path, PHONE);
  await answerBox(page).fill(`<script>console.error(2)</script>${markup}`);
  await attach(page, 'Audio', file('reading.wav', makeAudio(), 'audio/wav'));
  await attach(
    page,
    'File',
    file('Үй жұмысы №3.docx', essay),
    file(`${markup}.txt`, Buffer.from('notes')),
    file('game.exe', Buffer.from('MZ')),
    file('empty.txt', Buffer.alloc(0)),
    file('broken.pdf', Buffer.from('%PDF-1.7 and no more')),
  );
  await expect(page.getByText('game.exe: Unsupported file type')).toBeVisible();
  await expect(page.getByText('empty.txt: File too small')).toBeVisible();
  await button(page, 'Hand in').tap();
  await expect(page.getByText('The work was not handed in')).toBeVisible();
  await expectTidy(page);

  await button(page, 'Remove broken.pdf').tap();
  await button(page, 'Hand in').tap();
  await expect(receipt(page)).toBeVisible();
  await page.reload();
  await expect(receipt(page).getByRole('link')).toContainText([
    'reading.wav',
    'Үй жұмысы №3.docx',
    `${markup}.txt`,
  ]);
  await expect(page.getByText('<script>console.error(2)</script>')).toBeVisible();
  await expectTidy(page);
  const download = page.waitForEvent('download');
  await page.getByRole('link', { name: 'Үй жұмысы №3.docx' }).tap();
  expect((await download).suggestedFilename()).toBe('Үй жұмысы №3.docx');
});

test('where the microphone is allowed, a recording that is still running is handed in', async ({
  visit,
  newTask,
}) => {
  const task = await newTask();
  const page = await visit('student', task.path, PHONE);
  await expect(answerBox(page)).toBeVisible();
  await page.addInitScript(() => {
    async function getUserMedia() {
      const sound = new AudioContext();
      const [tone, microphone] = [sound.createOscillator(), sound.createMediaStreamDestination()];
      tone.connect(microphone);
      tone.start();
      return microphone.stream;
    }
    Object.assign(navigator, { mediaDevices: { getUserMedia } });
  });
  await page.reload();
  await button(page, 'Audio').tap();
  await expect(page.getByRole('timer')).toHaveText(/Recording (?!0:0[01])/);
  await button(page, 'Hand in').tap();
  await expect(receipt(page)).toContainText('Recording.weba');
  expect((await task.savedAnswer()).files).toMatchObject([{ kind: 'audio' }]);
});

test('a book task shows its pages and audio, takes the pen, and is answered in a sheet', async ({
  visit,
  api,
  newTask,
}) => {
  const book = await findBook(await api('student'), 'Қазақ тілі');
  const task = await newTask({
    type: 'book',
    bookId: book.id,
    pageFrom: 4,
    pageTo: 5,
    instructions: 'Exercise 1',
  });
  const page = await visit('student', task.path, PHONE);
  await page.getByRole('link', { name: 'Open the pages' }).tap();
  const firstPage = page.getByRole('group', { name: 'Page 2' }).first();
  await expect(firstPage).toBeVisible();
  await expect(page.getByLabel('Наурыз әуені')).toBeVisible();
  await page.getByRole('link', { name: 'Whole book' }).tap();
  await expect(page).toHaveURL(new RegExp(`/books/${book.id}/show.*page=4`));
  await page.locator(`a[href="${task.path}/book"]`).tap();
  await expect(button(page, 'Task and answer')).toBeVisible();
  await expect
    .poll(async () => (await task.teacher.get(task.resultPath)).status)
    .toBe('in_progress');

  await button(page, 'Write on the page').tap();
  await swipe(page, [
    [
      [80, 260],
      [260, 290],
    ],
  ]);
  await expectSaved(page);
  await expectTidy(page);
  await page.reload();
  await button(page, 'Task and answer').tap();
  await answerBox(page).fill('Done on the page');
  await expect(firstPage).toBeInViewport();
  await expectTidy(page);
  await button(page, 'Hand in').tap();
  await expect(receipt(page)).toContainText('Marks on the pages: 1');
  await expect(button(page, 'Write on the page')).toBeHidden();
  expect((await task.savedAnswer()).pageMarks).toMatchObject([
    { kind: 'pen', page: `${book.fileId}:4` },
  ]);
});

test('an interactive book goes on from another device, and hands in its score', async ({
  visit,
  api,
  newTask,
}) => {
  const { items } = await (await api('student')).get('books');
  const bookId = items.find(({ format }: { format: string }) => format === 'interactive').id;
  const task = await newTask({ type: 'book', bookId, pageFrom: 1, pageTo: 1 });
  const exerciseOn = (page: Page) =>
    page.frameLocator('iframe').frameLocator('iframe').getByRole('region', { name: '1.2' });

  const phone = await visit('student', `${task.path}/book`, PHONE);
  await button(exerciseOn(phone), '5/8').tap();
  await button(exerciseOn(phone), 'Тексеру').tap();
  await expect.poll(async () => (await task.savedAnswer()).bookScore).toBe(0.5);
  await expectTidy(phone);

  const laptop = await visit('student', `${task.path}/book`);
  await expect(exerciseOn(laptop)).toContainText('Дұрыс!');
  await expectTidy(laptop);
  await button(laptop, 'Hand in').click();
  await expect(receipt(laptop)).toContainText('Result in the book: 50%');
  expect(await task.teacher.get(task.resultPath)).toMatchObject({ autoScore: 5, finalScore: null });
});

test('a task with nothing to hand in is ticked off', async ({ visit, newTask }) => {
  const task = await newTask({ needsHandIn: false, instructions: 'Learn the poem' });
  const page = await visit('student', task.path, PHONE);
  await button(page, 'Mark as done').tap();
  await expect(page.getByText('Completed')).toBeVisible();
  await expect(answerBox(page)).toBeHidden();
  await expectTidy(page);
  await button(page, 'Not done yet').tap();
  await expect(page.getByText('Completed')).toBeHidden();

  await task.teacher.post(`tasks/${task.id}/results/excuse`, {
    userIds: [task.studentId],
    excused: true,
  });
  await page.reload();
  await expect(page.getByText('Excused', { exact: true })).toBeVisible();
  await expect(page.getByText('Completed')).toBeHidden();
});
