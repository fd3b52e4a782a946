import { createCaller } from '@server/testing/caller';
import { openTestApp } from '@server/testing/test-app';
import { makeZip } from '@server/testing/test-files';
import { addBook } from '@server/testing/test-library';
import { addSchool } from '@server/testing/test-school';
import { afterAll, expect, onTestFinished, test, vi } from 'vitest';

import { createBooksOrigin } from './origin-routes';
import { launchBook } from './service';

const SCRIPT = '<script src="/book-storage.js"></script>';
const UTF16_PAGE = Buffer.from('\uFEFF<p>Сәлем', 'utf16le');

const app = await openTestApp({ PORT: '3100' });
afterAll(app.close);
const { teacher, student, schoolId } = await addSchool(app);
const book = await addBook(
  teacher,
  {},
  makeZip({
    'index.html': '<!-- made by hand -->\n<!DOCTYPE html><p>Сәлем',
    'bare.html': '\uFEFF<p>bare',
    'wide.html': UTF16_PAGE,
    'unit/index.html': 'unit',
    'Media/Әуен 100%.MP3': '0123456789',
    'book.js': 'start()',
  }),
);
const origin = createCaller(app.booksOrigin);

async function folderOf({ id }) {
  const { parts } = await student.get(`books/${id}/launch`);
  return new URL('.', parts[0].url).pathname;
}
const folder = await folderOf(book);
const statusOf = async (path) => (await origin.send('GET', path)).status;

test('a book runs on the books’ port of whatever host the app was reached by', async () => {
  const { body } = await student.send('GET', `books/${book.id}/launch`, undefined, {
    host: 'school.test:3100',
  });
  expect(body.frameUrl).toBe('http://school.test:3101/frame.html');
  expect(body.parts).toEqual([
    { title: 'Алгебра', url: `http://school.test:3101${folder}index.html` },
  ]);
});

test('BOOKS_URL overrules the host', async () => {
  const settings = { ...app.platform.settings, booksUrl: 'https://books.school.test' };
  const actor = { id: student.id, schoolId, roles: ['student'], allSchools: false };
  const launch = await launchBook(
    { ...app.platform, settings, actor, language: 'en' },
    book.id,
    'http://school.test',
  );
  expect(launch.frameUrl).toBe('https://books.school.test/frame.html');
});

test('only a reader of an interactive book can launch it', async () => {
  const { student: stranger } = await addSchool(app, 'Басқа');
  const pdf = await addBook(teacher);
  expect((await stranger.send('GET', `books/${book.id}/launch`)).status).toBe(404);
  expect((await app.visitor.send('GET', `books/${book.id}/launch`)).status).toBe(401);
  expect((await student.send('GET', `books/${pdf.id}/launch`)).body.code).toBe(
    'book_not_interactive',
  );
});

test('a page gets the storage script after its doctype, and keeps its own encoding', async () => {
  const { body, headers } = await origin.send('GET', `${folder}index.html`);
  expect(String(body)).toBe(`<!-- made by hand -->\n<!DOCTYPE html>${SCRIPT}<p>Сәлем`);
  expect(headers['content-type']).toBe('text/html');
  expect(headers['content-security-policy']).toContain("default-src 'self'");
  expect(String(await origin.get(`${folder}bare.html`))).toBe(`\uFEFF${SCRIPT}<p>bare`);
  expect(await origin.get(`${folder}wide.html`)).toEqual(UTF16_PAGE);
  expect((await origin.send('GET', `${folder}book.js`)).headers['content-type']).toBe(
    'text/javascript',
  );
});

test('files are found in any letter case, by range, and by their folder', async () => {
  const path = folder + encodeURI('media/әуен 100%.mp3');
  const { status, body, headers } = await origin.send('GET', path, undefined, {
    range: 'bytes=2-4',
  });
  expect([status, String(body), headers['content-type']]).toEqual([206, '234', 'audio/mpeg']);
  expect(String(await origin.get(`${folder}unit/`))).toBe(`${SCRIPT}unit`);
});

test('a pass opens its own book only, and nothing else is served', async () => {
  const other = await addBook(teacher, {}, makeZip({ 'index.html': 'other' }));
  const refused = [
    `${folder.replace(book.fileId, other.fileId)}index.html`,
    `${folder.replace(/\.\d+\./, '.9999999999.')}index.html`,
    `${folder}..%2F${book.fileId}`,
    `${folder}..%5C${book.fileId}`,
    `${folder}missing.png`,
    `${folder}index.html/more`,
    `${folder}%00`,
    '/api/me',
    '/main.js',
  ];
  expect(await Promise.all(refused.map(statusOf))).toEqual(refused.map(() => 404));
  const worker = await origin.send('GET', `${folder}book.js`, undefined, {
    'service-worker': 'script',
  });
  expect(worker.status).toBe(403);
});

test('a pass works in another process, and expires within a day', async () => {
  const second = await createBooksOrigin({
    ...app.platform,
    settings: { ...app.platform.settings },
  });
  onTestFinished(() => second.close());
  expect((await second.inject(`${folder}index.html`)).statusCode).toBe(200);

  const start = Date.now();
  const clock = vi.spyOn(Date, 'now');
  onTestFinished(() => clock.mockRestore());
  clock.mockReturnValue(start + 11 * 3_600_000);
  expect(await statusOf(`${folder}index.html`)).toBe(200);
  clock.mockReturnValue(start + 25 * 3_600_000);
  expect(await statusOf(`${folder}index.html`)).toBe(404);
});
