import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { request } from 'node:http';
import { Readable } from 'node:stream';
import { text } from 'node:stream/consumers';

import { MEGABYTE } from '@common/rules/limits';
import { fileForm } from '@server/testing/caller';
import { signInToApi } from '@server/testing/http-caller';
import { enterLesson, setUpSchool } from '@server/testing/task-flow';
import { createTestDatabase } from '@server/testing/test-database';
import { HEIC_PHOTO, makePdf, makePhoto, makeZip } from '@server/testing/test-files';
import { uploadFile } from '@server/testing/test-library';
import { startServer } from '@server/testing/test-server';
import { addTask, saveWork } from '@server/testing/test-tasks';
import { afterAll, expect, test } from 'vitest';

const MOST_GROWTH_MB = 180;
const REPORT_PEAK =
  'setInterval(() => console.log(`peak ${process.resourceUsage().maxRSS};`), 100).unref()';

const database = await createTestDatabase();
const server = await startServer('serve', {
  ...database.env,
  NODE_OPTIONS: `--max-old-space-size=256 --import data:text/javascript,${encodeURIComponent(REPORT_PEAK)}`,
});
afterAll(() => server.stop().then(database.remove));
await setUpSchool(server);
const lesson = await enterLesson(server.url);
const { teacher, student } = lesson;
const admin = await signInToApi(server.url, 'admin');
const task = await addTask(lesson);

async function peakMegabytes() {
  const peaks = () => server.output().match(/(?<=peak )\d+(?=;)/g) ?? [];
  const reported = peaks().length;
  await expect.poll(() => peaks().length).toBeGreaterThan(reported);
  return Number(peaks().at(-1)) / 1024;
}

/** Goes on sending for as long as the server has not answered, and throws its answer. */
async function sendEndless(purpose: string, name: string, announcedMb?: number) {
  const upload = request(`${server.url}/api/files?purpose=${purpose}`, {
    method: 'POST',
    headers: {
      authorization: `Bearer ${teacher.token}`,
      'accept-language': 'en',
      'content-type': 'multipart/form-data; boundary=edge',
      ...(announcedMb && { 'content-length': announcedMb * MEGABYTE }),
    },
  });
  function* form() {
    yield `--edge\r\nContent-Disposition: form-data; name="file"; filename="${name}"\r\n\r\n`;
    do yield Buffer.alloc(MEGABYTE, 'a');
    while (!announcedMb);
  }
  const [answer] = await once(Readable.from(form()).pipe(upload, { end: false }), 'response');
  throw new Error(await text(answer).finally(() => upload.destroy()));
}

/** The file with other numbers in a header, at an offset from where its marker last stands. */
async function declaring(file: Buffer | Promise<Buffer>, marker: string, at: number, hex: string) {
  const bytes = Buffer.from(await file);
  bytes.write(hex, bytes.lastIndexOf(marker, undefined, 'latin1') + at, 'hex');
  return bytes;
}

const many = <Item>(length: number, item: (index: number) => Item) =>
  Array.from({ length }, (_, index) => item(index));
const asBook = (name: string, file: Promise<Buffer>) => uploadFile(teacher, 'book', name, file);
const asPhoto = (file: Promise<Buffer>) => uploadFile(student, 'attachment', 'photo', file);
const asList = (rows: string) =>
  admin.post('users/import', fileForm('a.csv', `ФИО;Класс\n${rows}`));
const asAnswer = (work: object) => saveWork(student, task.id, work);

const page = `${randomUUID()}:1`;
const strokes = (count: number, point: unknown) =>
  many(count, (id) => ({
    id: String(id),
    page,
    kind: 'pen',
    color: 'blue',
    points: many(1000, () => point),
  }));

test.each<[string, string, () => Promise<unknown>]>([
  ['a book', 'at most 500 MB', () => sendEndless('book', 'a.pdf', 501)],
  ['a video', 'at most 1,024 MB', () => sendEndless('resource', 'a.mp4', 1025)],
  ['a resource', 'at most 200 MB', () => sendEndless('resource', 'a.mp3')],
  ['an attachment', 'at most 50 MB', () => sendEndless('attachment', 'a.txt')],
  ['a PDF', 'The limit is 3,000', () => asBook('a.pdf', makePdf(many(3001, () => '')))],
  [
    'an unpacked archive',
    'more than 2,048 MB',
    () => asBook('a.zip', declaring(makeZip({ 'index.html': '1' }), 'PK\x01\x02', 24, '01000080')),
  ],
  [
    'the files of an archive',
    'The limit is 20,000',
    () => asBook('a.zip', makeZip(Object.fromEntries(many(20_001, (name) => [name, ''])))),
  ],
  [
    'a JPEG of 16,000 × 16,000',
    '250 megapixels',
    () => asPhoto(declaring(makePhoto(), '\xFF\xC0', 5, '3e803e80')),
  ],
  [
    'a HEIC of 8,000 × 8,000',
    'is 50 megapixels',
    () => asPhoto(declaring(HEIC_PHOTO, 'ispe', 8, '00001f4000001f40')),
  ],
  ['a class list', 'at most 10 MB', () => asList('a'.repeat(10 * MEGABYTE))],
  ['the rows of a class list', '20,000', () => asList('Ким Анна;7А\n'.repeat(20_001))],
  ['an answer', '100,000', () => asAnswer({ text: 'ә'.repeat(100_001) })],
  [
    'the files of an answer',
    'too_many_files',
    () => asAnswer({ fileIds: many(21, () => randomUUID()) }),
  ],
  ['instructions', '100,000', () => addTask(lesson, { instructions: 'ә'.repeat(100_001) })],
  [
    'questions',
    'too_many_questions',
    () =>
      addTask(lesson, {
        questions: many(201, (id) => ({ id: `q${id}`, kind: 'open', prompt: '?' })),
      }),
  ],
  ['a request', 'Too much data', () => asAnswer({ text: 'a'.repeat(4 * MEGABYTE) })],
  ['a list in a request', 'Too much data', () => asAnswer({ fileIds: many(1_900_000, () => 0) })],
  ['lists in lists', 'Too much data', () => asAnswer({ pageMarks: strokes(450, [-1, -1]) })],
])('past the limit of %s, the server says “%s” in little memory', async (_, message, send) => {
  const before = await peakMegabytes();
  await expect(send()).rejects.toThrow(message);
  expect((await peakMegabytes()) - before).toBeLessThan(MOST_GROWTH_MB);
});

test('a full layer of marks is still saved', async () => {
  await asAnswer({ pageMarks: strokes(80, [1234, 5678]) });
  expect((await student.get(`tasks/${task.id}/answer`)).pageMarks).toHaveLength(80);
});
