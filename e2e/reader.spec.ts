import { randomBytes } from 'node:crypto';

import { makeAudio, makePdf, makePhoto } from '@server/testing/test-files';
import { addBook, uploadFile } from '@server/testing/test-library';
import { addTask, handInWork } from '@server/testing/test-tasks';
import sharp from 'sharp';

import { expectAccessible, expectNoSidewaysScroll } from './support/checks';
import { button, pickFromMenu } from './support/controls';
import { expectViewerOn, onScreen, shareOf, sheet } from './support/reader';
import { expect, test } from './support/test';
import { swipe } from './support/touch';

const WORD = [
  [72, 76],
  [160, 92],
];
const SQUARE = [
  [305, 205],
  [395, 295],
];
const LINE = [
  [100, 345],
  [300, 355],
];

/** Printed page 1 is file page 3. Only file page 7 has the word and the red square. */
function textbook() {
  const texts = Array.from({ length: 12 }, (_, index) =>
    index === 6 ? 'Қазақстан' : `Бет ${index + 1}`,
  );
  return makePdf(texts, {
    firstPrintedPage: 3,
    contents: { 3: 'Кіріспе', 10: 'Қорытынды' },
    draw: (pdf, page) => page === 7 && pdf.rect(300, 200, 100, 100).fill('#ff0000'),
  });
}

async function holdViewerBack(page) {
  let release;
  const released = new Promise((resolve) => (release = resolve));
  await page.route('**/assets/Viewer-*', (route) => released.then(() => route.continue()));
  return release;
}

async function chooseView(page, name) {
  await pickFromMenu(page, 'View', name);
  await expect(page.getByRole('menu')).toBeHidden();
}

test('the page shows first, and EmbedPDF takes over with the same pixels in the same place', async ({
  visit,
  api,
}) => {
  const book = await addBook(await api('teacher'), {}, textbook());
  const page = await visit('student', '/profile');
  const release = await holdViewerBack(page);
  await page.goto(`/books/${book.id}/show?page=7&q=казак`);
  const five = sheet(page, 5);
  await expect.poll(() => shareOf('red', five, ...SQUARE)).toBe(1);
  await expect.poll(() => shareOf('marked', five, ...WORD)).toBeGreaterThan(0.5);
  await page.keyboard.press('ArrowDown');
  const before = await five.boundingBox();

  release();
  await expectViewerOn(page, 5);
  const after = await five.boundingBox();
  for (const side of Object.keys(before))
    expect(Math.abs(after[side] - before[side])).toBeLessThan(1);
  await expect(five.locator('img')).toHaveCount(0);
  expect(await shareOf('red', five, ...SQUARE)).toBe(1);
  expect(await shareOf('red', five, [290, 190], [410, 310])).toBeCloseTo(100 ** 2 / 120 ** 2, 1);
  expect(await shareOf('marked', five, ...WORD)).toBeGreaterThan(0.5);
  await expectAccessible(page);

  for (let step = 0; step < 4; step++) await button(page, 'Zoom in').click();
  const isSharp = (pictures) =>
    pictures.length > 0 && pictures.every((picture) => picture.naturalWidth >= picture.width);
  await expect.poll(async () => (await five.boundingBox()).width).toBeGreaterThan(1900);
  await expect.poll(() => page.locator('embedpdf-container img').evaluateAll(isSharp)).toBe(true);
});

test('pages are reached by printed numbers, contents, thumbnails, search and keys', async ({
  visit,
  api,
}) => {
  const teacher = await api('teacher');
  const book = await addBook(teacher, {}, textbook());
  const { id: fileId } = await uploadFile(teacher, 'resource', 'track.wav', makeAudio(180));
  await teacher.post('resources', { title: 'Диктант', fileId, bookIds: [book.id] });
  await expect.poll(async () => (await teacher.get(`books/${book.id}`)).indexed).toBe(true);
  const page = await visit(teacher, `/books/${book.id}/show`);
  const number = page.getByLabel('Page number');
  await expect(number).toHaveValue('i');
  await expectViewerOn(page, 'i');

  await number.fill('3');
  await number.press('Escape');
  await expect(number).toHaveValue('i');
  await number.fill('99');
  await number.press('Enter');
  await expect(page.getByText('There is no page 99 here')).toBeVisible();
  await number.fill('4');
  await number.press('Enter');
  await expect(page).toHaveURL(/page=6$/);
  await page.locator('audio').evaluate((player) => player.play());
  await page.keyboard.press('ArrowLeft');
  await expect(number).toHaveValue('3');
  await page.keyboard.press('End');
  await expect(sheet(page, 10)).toBeInViewport();

  await button(page, 'Contents and pages').click();
  await page.getByRole('button', { name: 'Қорытынды' }).click();
  await expect(number).toHaveValue('8');
  await button(page, 'Pages').click();
  await button(page, 'Page 7').click();
  await expect(number).toHaveValue('7');
  await page.keyboard.press('Control+f');
  await page.getByRole('searchbox').fill('казакстан');
  await page.getByRole('button', { name: 'Қазақстан' }).click();
  await expect.poll(() => shareOf('marked', sheet(page, 5), ...WORD)).toBeGreaterThan(0.5);
  await expectAccessible(page);

  await chooseView(page, 'Two pages');
  await expect(sheet(page, 4)).toBeInViewport({ ratio: 0.9 });
  await expect.poll(() => shareOf('red', sheet(page, 5), ...SQUARE)).toBe(1);
  await chooseView(page, 'Full screen');
  await expect(page.locator('html:fullscreen')).toHaveCount(1);
  await expect(page.locator('audio')).toHaveJSProperty('paused', false);

  await page.getByRole('link', { name: 'Set a task' }).click();
  await expect(page).toHaveURL(`/tasks/create?bookId=${book.id}&pageFrom=7&pageTo=7`);
  await expect(page.locator('html:fullscreen')).toHaveCount(0);
});

test('the side panel marks the entry that was pressed, and leaves the reader its keys', async ({
  visit,
  api,
}) => {
  const draw = (pdf, page) => page === 2 && pdf.outline.addItem('Chapter 1');
  const file = makePdf(4, { draw, contents: { 2: 'Lesson 1', 3: 'Lesson 2' } });
  const book = await addBook(await api('teacher'), {}, file);
  const page = await visit('student', `/books/${book.id}/show`);
  const marked = page.locator('aside [aria-current]');

  await button(page, 'Contents and pages').click();
  await page.getByRole('button', { name: 'Chapter 1' }).click();
  await expect(marked).toContainText('Chapter 1');
  await page.keyboard.press('ArrowRight');
  await expect(marked).toContainText('Lesson 2');

  await page.keyboard.press('Control+f');
  await expect(page.getByRole('searchbox')).toBeFocused();
  await button(page, 'Zoom in').click();
  await page.keyboard.press('Control+f');
  await expect(page.getByRole('searchbox')).toBeFocused();
});

test('the place, bookmarks, highlights and pen follow their owner, and two devices lose nothing', async ({
  visit,
  api,
  allowErrors,
}) => {
  allowErrors(/ERR_INTERNET_DISCONNECTED/);
  const book = await addBook(await api('teacher'), {}, textbook());
  const student = await api('student');
  const savedKinds = async () =>
    (await student.get(`books/${book.id}/reading`)).marks.map(({ kind }) => kind);
  const laptop = await visit(student, `/books/${book.id}/show?page=7`);
  const phone = await visit(student, `/books/${book.id}/show?page=7`, { phone: true });
  await expectViewerOn(laptop, 5);
  await expectViewerOn(phone, 5);

  await expect(sheet(laptop, 5)).toContainText('Қазақстан');
  await laptop.mouse.dblclick(...(await onScreen(sheet(laptop, 5), [100, 84])));
  await button(laptop, 'Add a note').click();
  await laptop.getByRole('textbox', { name: 'Note' }).fill('<b>Отаным</b>');
  await button(laptop, 'Bookmark').click();
  await expect.poll(savedKinds).toEqual(['highlight']);

  await phone.context().setOffline(true);
  await button(phone, 'Write on the page').tap();
  const across = async (from, to) =>
    swipe(phone, [[await onScreen(sheet(phone, 5), from), await onScreen(sheet(phone, 5), to)]]);
  await across([100, 350], [300, 350]);
  await expect(phone.getByText('Not sent yet')).toBeVisible();
  await phone.context().setOffline(false);
  await expect.poll(savedKinds).toEqual(['highlight', 'pen']);

  await button(phone, 'Eraser').tap();
  await across([200, 320], [200, 380]);
  await expect.poll(savedKinds).toEqual(['highlight']);
  await button(phone, 'Undo').tap();
  await button(phone, 'Text').tap();
  await phone.touchscreen.tap(...(await onScreen(sheet(phone, 5), [100, 420])));
  await phone.getByRole('textbox', { name: 'Text on the page' }).fill('Жауабы: үш');
  await expectNoSidewaysScroll(phone);
  await expect.poll(savedKinds).toEqual(['highlight', 'pen', 'text']);

  const third = await visit(student, `/books/${book.id}/show`);
  await expectViewerOn(third, 5);
  await expect(third.getByLabel('Page number')).toHaveValue('5');
  await expect(button(third, 'Bookmark')).toHaveAttribute('aria-pressed', 'true');
  expect(await shareOf('marked', sheet(third, 5), ...WORD)).toBeGreaterThan(0.5);
  expect(await shareOf('blue', sheet(third, 5), ...LINE)).toBeGreaterThan(0.1);
  await expect(sheet(third, 5)).toContainText('Жауабы: үш');
  await button(third, 'Contents and pages').click();
  await button(third, 'Bookmarks and notes').click();
  await expect(third.getByRole('listitem')).toHaveText([
    /Bookmark/,
    /Қазақстан<b>Отаным<\/b>/,
    /Handwriting/,
    /Жауабы: үш/,
  ]);
});

test('a page deep in a scan shows, zooms and takes the pen before the viewer, without the file', async ({
  visit,
  api,
}) => {
  const raw = { width: 160, height: 160, channels: 3 };
  const grain = await sharp(randomBytes(160 * 160 * 3), { raw })
    .jpeg({ quality: 100 })
    .toBuffer();
  function draw(pdf, page) {
    pdf.image(grain, 0, 0, { width: 160 });
    if (page === 140) pdf.rect(300, 200, 100, 100).fill('#ff0000');
  }
  const scan = await makePdf(Array(200).fill(''), { draw });
  const book = await addBook(await api('teacher'), {}, scan);
  const phone = await visit('student', '/profile', { phone: true });
  const release = await holdViewerBack(phone);
  const asked = [];
  phone.on(
    'request',
    (request) => request.url().includes(book.fileId) && asked.push(request.url()),
  );

  await phone.goto(`/books/${book.id}/show?page=140`);
  const wanted = sheet(phone, 140);
  await expect.poll(() => shareOf('red', wanted, ...SQUARE)).toBe(1);
  await button(phone, 'Write on the page').tap();
  await swipe(phone, [[await onScreen(wanted, [100, 350]), await onScreen(wanted, [300, 350])]]);
  await expect.poll(() => shareOf('blue', wanted, ...LINE)).toBeGreaterThan(0.05);

  const [x, y] = await onScreen(wanted, [350, 250]);
  await swipe(phone, [
    [
      [x - 30, y],
      [x - 60, y],
    ],
    [
      [x + 30, y],
      [x + 60, y],
    ],
  ]);
  await expect.poll(async () => (await wanted.boundingBox()).width).toBeCloseTo(2 * 344, -1);
  await expect(wanted.locator('path')).toHaveCount(1);
  release();
  await expectViewerOn(phone, 140);
  const [heldX, heldY] = await onScreen(wanted, [350, 250]);
  expect(Math.hypot(heldX - x, heldY - y)).toBeLessThan(3);
  const sharper = phone.waitForResponse('**/pages/140/image?width=1200');
  await phone.keyboard.press('+');
  await sharper;

  const pagesAsked = asked.map((url) => Number(/pages\/(\d+)/.exec(url)?.[1]));
  expect(pagesAsked[0]).toBe(140);
  expect(pagesAsked.filter((page) => !(page >= 138 && page <= 142))).toEqual([]);
});

test('Cyrillic in a font that is not embedded is readable, and a failed page is tried again', async ({
  visit,
  api,
  allowErrors,
}) => {
  allowErrors(/ERR_FAILED/);
  function draw(pdf) {
    const Differences = [200, 'uni0416', 'uni0423', 'uni041A'];
    pdf.page.fonts.Outside = {
      Type: 'Font',
      Subtype: 'TrueType',
      BaseFont: 'ArialMT',
      Encoding: { BaseEncoding: 'WinAnsiEncoding', Differences },
    };
    pdf.addContent('BT /Outside 80 Tf 1 0 0 -1 100 200 Tm <C8C9CA> Tj ET');
  }
  const book = await addBook(await api('teacher'), {}, makePdf(Array(9).fill(''), { draw }));
  const page = await visit('student', `/books/${book.id}/show`);
  const inkOn = (label) => shareOf('black', sheet(page, label), [100, 145], [250, 200]);
  await expectViewerOn(page, 1);
  expect(await inkOn(1)).toBeGreaterThan(0.15);

  await page.route('**/pages/9/image*', (route) => route.abort());
  await page.keyboard.press('End');
  await expect(sheet(page, 9).getByText('The page did not load')).toBeVisible();
  await page.unrouteAll();
  await expect.poll(() => inkOn(9)).toBeGreaterThan(0.15);
});

test('the next student’s pages and photos replace the last, under marks that cannot be erased', async ({
  visit,
  api,
}) => {
  const teacher = await api('teacher');
  const book = await addBook(teacher, {}, textbook());
  const [writer, photographer] = [await api('student'), await api('student2')];
  const studentIds = [(await writer.get('me')).id, (await photographer.get('me')).id];
  const [group] = (await teacher.get('groups?mine=true')).items;
  const pages = { type: 'book', bookId: book.id, pageFrom: 7, pageTo: 7 };
  const task = await addTask({ teacher, ...group }, { ...pages, classIds: [], studentIds });
  const points = [
    [1000, 4157],
    [6000, 4157],
  ];
  const line = { id: 'line', page: `${book.fileId}:7`, kind: 'pen', color: 'blue', points };
  await handInWork(writer, task.id, { pageMarks: [line] });
  const photo = await uploadFile(photographer, 'attachment', 'page.jpg', makePhoto());
  const dot = { ...line, points: [[500, 500]] };
  await handInWork(photographer, task.id, { fileIds: [photo.id], pageMarks: [dot] });
  const [{ userId: firstInList }] = (await teacher.get(`tasks/${task.id}/results`)).items;
  const turns = ['Next student', 'Previous student'];
  const [toPhotographer, toWriter] = firstInList === studentIds[0] ? turns : turns.reverse();

  const viewport = { width: 1366, height: 1200 };
  const page = await visit(teacher, `/tasks/${task.id}/book/${book.id}/user/${studentIds[0]}`, {
    viewport,
  });
  const five = sheet(page, 5);
  await expectViewerOn(page, 5);
  await button(page, toPhotographer).click();
  await expect(page.getByText('/ 2', { exact: true })).toBeVisible();
  await page.getByLabel('Page number').fill('2');
  await page.keyboard.press('Enter');
  await expect.poll(() => shareOf('red', sheet(page, '+1'), ...WORD)).toBe(1);

  await button(page, toWriter).click();
  await expectViewerOn(page, 5);
  await expect(sheet(page, '+1')).toBeHidden();
  await button(page, 'Write on the page').click();
  await button(page, 'Eraser').click();
  await page.mouse.click(...(await onScreen(five, [200, 350])));
  await expect(button(page, 'Undo')).toBeDisabled();
  expect(await shareOf('blue', five, ...LINE)).toBeGreaterThan(0.1);
  expect(await shareOf('red', five, ...SQUARE)).toBe(1);
  expect(await shareOf('red', five, ...WORD)).toBe(0);
});

test('without the viewer, or a sharper picture, the page can still be read', async ({
  visit,
  api,
  allowErrors,
}) => {
  allowErrors(/ERR_FAILED|dynamically imported module/);
  const book = await addBook(await api('teacher'), {}, textbook());
  const page = await visit('student', '/profile');
  await page.route('**/assets/Viewer-*', (route) => route.abort());
  const viewerFailed = page.waitForEvent('console', (line) =>
    line.text().includes('dynamically imported'),
  );
  await page.goto(`/books/${book.id}/show?page=7`);
  await viewerFailed;

  await page.route('**/image?width=1200', (route) => route.abort());
  const sharperFailed = page.waitForEvent('requestfailed', (request) =>
    request.url().includes('pages/7/'),
  );
  await button(page, 'Zoom in').click();
  await sharperFailed;
  await expect(sheet(page, 5).locator('img')).toHaveAttribute('src', /width=800$/);
  await expect.poll(() => shareOf('red', sheet(page, 5), ...SQUARE)).toBe(1);
  await expect(button(page, 'Retry')).toHaveCount(0);
});
