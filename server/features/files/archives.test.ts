import { readdir } from 'node:fs/promises';
import path from 'node:path';

import { MEGABYTE } from '@common/rules/limits';
import { incomingFolder, unpackedFolder } from '@server/platform/files/layout';
import { fileForm } from '@server/testing/caller';
import { openTestApp } from '@server/testing/test-app';
import { makeZip } from '@server/testing/test-files';
import { addBook } from '@server/testing/test-library';
import { addSchool } from '@server/testing/test-school';
import { afterAll, expect, test } from 'vitest';

const app = await openTestApp({ LIMIT_UNPACKED_MB: '1', LIMIT_ARCHIVE_ENTRIES: '10' });
afterAll(() => app.close());
const { teacher } = await addSchool(app);
const { settings } = app.platform;

async function unpack(zip: Promise<Buffer>) {
  const { fileId, format, startPages } = await addBook(teacher, {}, zip);
  const names = await readdir(unpackedFolder(settings, fileId), { recursive: true });
  return { format, startPages, names: names.map((name) => name.replaceAll(path.sep, '/')).sort() };
}

const PAGE = '<img src="рисунок.png">';

test('a folder zipped by right-clicking opens without its wrapping', async () => {
  const files = {
    'Кітап/index.html': PAGE,
    ['Кітап/үй.png'.normalize('NFD')]: 'picture',
    'Кітап/.DS_Store': 'junk',
    '__MACOSX/Кітап/._index.html': 'junk',
  };
  expect(await unpack(makeZip(files, 'utf8'))).toEqual({
    format: 'interactive',
    startPages: [{ title: '', path: 'index.html' }],
    names: ['index.html', 'үй.png'],
  });
});

test('names from Russian Windows are read', async () => {
  const files = { 'Index.HTML': PAGE, 'рисунок.png': 'picture', 'звук\\рак.mp3': 'sound' };
  expect(await unpack(makeZip(files, 'cp866'))).toMatchObject({
    startPages: [{ path: 'Index.HTML' }],
    names: ['Index.HTML', 'звук', 'звук/рак.mp3', 'рисунок.png'],
  });
});

test('a SCORM package starts at those pages of its manifest that exist', async () => {
  const manifest = `\uFEFF<?xml version="1.0"?><manifest>
    <organizations><organization>
      <item identifierref="one"><title>Бірінші сабақ</title></item>
      <item identifierref="lost"><title>Екінші сабақ</title></item>
    </organization></organizations>
    <resources>
      <resource identifier="one" href="res\\сабақ 1.html?mode=quiz"/>
      <resource identifier="lost" href="lost.html"/>
    </resources></manifest>`;
  const { startPages } = await unpack(
    makeZip({ 'imsmanifest.xml': manifest, 'res/Сабақ 1.html': PAGE }),
  );
  expect(startPages).toEqual([
    { title: 'Бірінші сабақ', path: encodeURI('res/Сабақ 1.html?mode=quiz') },
  ]);
});

const book = (more: Record<string, string> = {}) =>
  makeZip({ 'index.html': PAGE, ...more }, 'utf8');

/** Changes a field of the archive's last entry in its directory. */
async function withField(zip: Promise<Buffer>, offset: number, value: number) {
  const bytes = await zip;
  bytes.writeUInt16LE(value, bytes.lastIndexOf('PK\x01\x02') + offset);
  return bytes;
}
const [FLAGS, CHECKSUM, UPPER_SIZE] = [8, 16, 26];
const HUGE = { 'zeros.txt': '0'.repeat(2 * MEGABYTE) };

test.each([
  ['no start page', makeZip({ 'page.html': PAGE }), 'Failed to upload file (index.html not found)'],
  ['two books', makeZip({ 'a/index.html': PAGE, 'b/index.html': PAGE }), 'index.html not found'],
  ['an empty manifest', makeZip({ 'imsmanifest.xml': '<manifest/>' }), 'index.html not found'],
  ['a path that climbs out', book({ '../../outside.js': '' }), 'invalid name or path'],
  ['the same in backslashes', book({ 'a\\..\\..\\outside.js': '' }), 'invalid name or path'],
  ['an absolute path', book({ 'C:/outside.js': '' }), 'invalid name or path'],
  ['a file inside a file', book({ 'index.html/a.js': '' }), 'invalid name or path'],
  [
    'too many files',
    book(Object.fromEntries([...'abcdefghij'].map((name) => [name, '']))),
    'too many files',
  ],
  ['too much in it', book(HUGE), 'unpacks to more than 1 MB'],
  ['more in it than it declares', withField(book(HUGE), UPPER_SIZE, 0), 'damaged'],
  ['a wrong checksum', withField(book(), CHECKSUM, 0), 'damaged'],
  ['a password', withField(book(), FLAGS, 1), 'password-protected'],
])('an archive with %s is refused', async (_, zip, message) => {
  const { body } = await teacher.send(
    'POST',
    'files?purpose=book',
    fileForm('book.zip', await zip),
  );
  expect(body.message).toContain(message);
  expect(await readdir(incomingFolder(settings))).toEqual([]);
});
