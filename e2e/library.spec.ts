import type { Page } from '@playwright/test';
import { makeAudio, makePdf, makePhoto, makeZip } from '@server/testing/test-files';
import { addBook } from '@server/testing/test-library';

import { expectAccessible, expectNoSidewaysScroll } from './support/checks';
import { expect, test } from './support/test';

const UPLOADS = '**/api/files?purpose=book';

async function choose(page: Page, button: string, files: Record<string, Buffer>) {
  const chooser = page.waitForEvent('filechooser');
  await page.getByRole('button', { name: button }).click();
  await (
    await chooser
  ).setFiles(Object.entries(files).map(([name, buffer]) => ({ name, buffer, mimeType: '' })));
}

const shelfOf = (page: Page, name = 'Books') =>
  page.getByRole('region', { name, exact: true }).getByRole('listitem');

test('a book is described during a troubled upload, then edited and archived', async ({
  visit,
  allowErrors,
}) => {
  allowErrors(422, /ERR_CONNECTION_RESET/);
  const page = await visit('teacher', '/book-upload');
  const button = (name: string) => page.getByRole('button', { name });
  const title = page.getByLabel('Title');

  await page.route(UPLOADS, () => undefined, { times: 1 });
  const sending = page.waitForRequest(UPLOADS);
  await choose(page, 'Choose files', {
    'Физика_8_класс.pdf': await makePdf(1, { password: 'secret' }),
  });
  await expect(title).toHaveValue('Физика 8 класс');
  await expect(page.getByLabel('Grade')).toHaveValue('8');
  await title.fill('Физика');
  await page.getByLabel('Price').fill('1234,5');
  await sending;
  await button('Cancel upload').click();

  await page.route(UPLOADS, (route) => route.abort('connectionreset'), { times: 1 });
  await button('Retry upload').click();
  await expect(page.getByText('Failed to upload file')).toBeVisible();
  await button('Retry upload').click();
  await expect(page.getByText('The file is password-protected')).toBeVisible();
  await choose(page, 'Choose another file', { 'open.pdf': await makePdf(20) });
  await page.getByLabel('Printed page 1 is file page').fill('5');
  await expect(page.getByText('file page 12. Readers will see it as p. 8')).toBeVisible();
  await expect(title).toHaveValue('Физика');

  await title.clear();
  await button('Add to the library').click();
  await expect(page.getByText('Required field')).toBeVisible();
  await expectAccessible(page);
  await title.fill('Физика');
  await button('Add to the library').click();
  await expect(page.getByRole('heading', { name: 'Физика' })).toBeVisible();
  await expect(page.getByText('1,234.50')).toBeVisible();
  await expect(page.getByText('Search in its text will work shortly')).toBeHidden();

  await button('Edit').click();
  await page.getByLabel('Description').fill('<p><a href="javascript:alert(1)">Сила</a></p>');
  await choose(page, 'Choose a cover', { 'cover.jpg': await makePhoto() });
  await expect(button('Remove cover')).toBeVisible();
  await button('Save').click();
  await expect(page.getByRole('dialog')).toBeHidden();
  await expect(page.getByText('Сила', { exact: true })).toBeVisible();
  await expect(page.getByRole('link', { name: 'Сила' })).toHaveCount(0);

  await button('Archive').click();
  await page.getByRole('alertdialog').getByRole('button', { name: 'Archive' }).click();
  await expect(button('Return to the shelf')).toBeVisible();
  await page.goto('/?q=Физика&grade=8');
  await expect(page.getByText('Nothing was found for your result')).toBeVisible();
  await page.getByRole('link', { name: 'Archive' }).click();
  await shelfOf(page).filter({ hasText: 'Физика' }).click();
  await button('Return to the shelf').click();
  await expect(page.getByRole('link', { name: 'Set a task' })).toBeVisible();
});

test('dropped files become books, and bad ones are not even sent', async ({ visit }) => {
  const page = await visit('teacher', '/book-upload');
  let letThrough = () => {};
  const gate = new Promise<void>((resolve) => (letThrough = resolve));
  let sent = 0;
  await page.route(UPLOADS, async (route) => {
    sent += 1;
    await gate;
    await route.continue();
  });

  const files = Object.entries({
    'Скан.pdf': await makePdf(['']),
    'Дәптер.zip': await makeZip({ 'Папка/index.html': '<h1>Сәлем</h1>' }, 'cp866'),
    'photos.zip': await makeZip({ 'photo.txt': 'text' }),
    'empty.pdf': Buffer.alloc(0),
    'notes.docx': Buffer.from('text'),
  }).map(([name, content]) => ({ name, bytes: [...content] }));
  const dataTransfer = await page.evaluateHandle((files) => {
    const transfer = new DataTransfer();
    for (const { name, bytes } of files)
      transfer.items.add(new File([Uint8Array.from(bytes)], name));
    return transfer;
  }, files);
  await page.getByText('Drop files here').dispatchEvent('drop', { dataTransfer });

  const card = (name: string) => page.getByRole('region', { name });
  await expect(card('photos.zip')).toContainText('Failed to upload file (index.html not found)');
  await expect(card('empty.pdf')).toContainText('File too small');
  await expect(card('notes.docx')).toContainText('Unsupported file type');
  await expect(page.getByText('Invalid files')).toBeVisible();

  await page.getByRole('button', { name: 'Add all books: 2' }).click();
  await expect(page.getByText('It will be saved as soon as the file arrives')).toHaveCount(2);
  letThrough();
  await expect(page.getByText('Added to the library')).toHaveCount(2);
  expect(sent).toBe(2);
  await page.getByRole('link', { name: 'Скан' }).click();
  await expect(page.getByText('This book is a scan with no text')).toBeVisible();
});

test('a student finds a Kazakh book and a page in it from a Russian keyboard', async ({
  visit,
  api,
}) => {
  const fields = { title: 'Өңір шежіресі', publisher: 'Дала', firstPrintedPage: 2 };
  const { id } = await addBook(
    await api('teacher'),
    fields,
    makePdf(['Мұқаба', 'Кіріспе', 'Бұл — құлындар жайылымы']),
  );
  const page = await visit('student', '/', { language: 'kk', phone: true });
  const shelf = shelfOf(page, 'Кітаптар');
  await expect(shelf.first()).toContainText('7-сынып');
  await expectAccessible(page);
  await expectNoSidewaysScroll(page);

  await page.getByRole('button', { name: 'Сүзгілер' }).click();
  await page.getByLabel('Баспа').selectOption('Дала');
  await expect(page).toHaveURL(/publisher=/);
  await page.reload();
  await expect(shelf).toHaveText([/Өңір шежіресі/]);
  await page.goBack();

  await page.getByRole('searchbox').fill('казак тили');
  await expect(shelf).toHaveText([/^Қазақ тілі/]);
  await shelf.getByRole('link').first().click();
  await page.getByRole('link', { name: 'Артқа' }).click();
  await expect(page.getByRole('searchbox')).toHaveValue('казак тили');
  await expect(shelf).toHaveText([/^Қазақ тілі/]);
  await page.getByRole('searchbox').fill('кулындар жайылым');
  const hit = page.getByRole('link', { name: '2-бет Бұл' });
  await expect(hit.locator('mark')).toHaveText(['құлындар', 'жайылымы']);
  await expectNoSidewaysScroll(page);
  await hit.click();
  await expect(page).toHaveURL(new RegExp(`/books/${id}/show\\?.*q=`));
  await expect(page.getByRole('group', { name: '2-бет' })).toBeInViewport();
});

test('audio attached to a book plays there, for those on its access list', async ({
  visit,
  api,
}) => {
  const { id } = await addBook(await api('teacher'), { title: 'Әндер', grade: 7 });
  const { surname, name } = await (await api('student')).get('me');
  const page = await visit('teacher', `/books/${id}`);
  await page.getByRole('link', { name: 'Attach a resource' }).click();
  await choose(page, 'Choose a file', { 'Бесік_жыры.wav': makeAudio(60) });
  await page.getByLabel('Access list').click();
  await page.getByRole('dialog').getByText(`${surname} ${name}`).click();
  await page.keyboard.press('Escape');
  await page.getByRole('button', { name: 'Add to the resource bank' }).click();
  await expect(page.getByText('Resource added')).toBeVisible();
  await page.getByRole('link', { name: 'Бесік жыры' }).click();
  await expect(page.getByRole('definition').filter({ hasText: surname })).toBeVisible();
  await expectAccessible(page);

  const phone = await visit('student', `/books/${id}`, { phone: true });
  const player = phone.getByLabel('Бесік жыры');
  await phone.getByRole('heading', { name: 'Әндер' }).tap();
  await player.evaluate(async (audio: HTMLAudioElement) => {
    await audio.play();
    audio.currentTime = 50;
  });
  await expect
    .poll(() => player.evaluate((audio: HTMLAudioElement) => audio.currentTime))
    .toBeGreaterThan(50);
  await expectAccessible(phone);
  expect((await (await api('student2')).get(`books/${id}`)).resources).toEqual([]);

  await phone.goto('/resources?type=audio&grade=7');
  await phone.getByRole('link', { name: 'Бесік жыры' }).click();
  const download = phone.waitForEvent('download');
  await phone.getByRole('link', { name: 'Бесік_жыры.wav' }).click();
  expect((await download).suggestedFilename()).toBe('Бесік_жыры.wav');

  await page.getByRole('button', { name: 'Edit' }).click();
  await page.getByLabel('Title').fill('Әлди');
  await page.getByRole('button', { name: 'Save' }).click();
  await expect(page.getByRole('heading', { name: 'Әлди' })).toBeVisible();
  await page.getByRole('button', { name: 'Delete' }).click();
  await page.getByRole('alertdialog').getByRole('button', { name: 'Delete' }).click();
  await page.getByRole('searchbox').fill('алди');
  await expect(page.getByText('Nothing was found for your result')).toBeVisible();
});

test('a cover that a dropped link broke gives way to a plain binding, and then comes back', async ({
  visit,
  allowErrors,
}) => {
  allowErrors(/ERR_FAILED/);
  const page = await visit('student', 'about:blank');
  await page.route('**/api/files/**', (route) => route.abort());
  await page.goto('/books/1');
  const binding = page.locator('[data-title]');
  await expect(binding).toBeVisible();

  await page.unrouteAll();
  await expect(binding).toBeHidden();
  await expect(page.locator('main img').first()).toHaveJSProperty('naturalWidth', 400);
});
