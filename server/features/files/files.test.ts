import { randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import { mkdir, readdir, utimes, writeFile } from 'node:fs/promises';
import { request } from 'node:http';
import path from 'node:path';

import { MEGABYTE } from '@common/rules/limits';
import { incomingFolder, storedPath } from '@server/platform/files/layout';
import { fileForm } from '@server/testing/caller';
import { openTestApp } from '@server/testing/test-app';
import { HEIC_PHOTO, makeAudio, makePdf, makePhoto, makeZip } from '@server/testing/test-files';
import { addBook, uploadFile } from '@server/testing/test-library';
import { addPerson, addSchool } from '@server/testing/test-school';
import contentDisposition from 'content-disposition';
import sharp from 'sharp';
import { afterAll, describe, expect, test } from 'vitest';

import { removeAbandonedFiles, removeUnfinishedUploads } from './sweep';

const app = await openTestApp({
  LIMIT_ATTACHMENT_MB: '1',
  LIMIT_RESOURCE_MB: '1',
  LIMIT_BOOK_PAGES: '20',
  LIMIT_IMAGE_MEGAPIXELS: '1',
});
afterAll(() => app.close());
const { teacher, otherTeacher, student, admin, schoolId } = await addSchool(app);
const { settings } = app.platform;
const address = await app.http.listen({ host: '127.0.0.1', port: 0 });

async function filesOnDisk() {
  const folder = path.join(settings.dataDir, 'files');
  await mkdir(folder, { recursive: true });
  const entries = await readdir(folder, { recursive: true, withFileTypes: true });
  return entries.filter((entry) => entry.isFile()).length;
}

const isOnDisk = (id: string) => existsSync(storedPath(settings, id));

describe('a photo', () => {
  test.each([
    ['IMG_1.JPG', makePhoto({ sideways: true }), 'IMG_1.JPG', 300, 400],
    ['IMG_2.HEIC', HEIC_PHOTO, 'IMG_2.jpg', 64, 96],
  ])('%s is stored upright as a JPEG', async (sentName, content, name, width, height) => {
    const file = await uploadFile(student, 'attachment', sentName, content);
    expect(file).toMatchObject({ name, kind: 'image', pageSizes: [{ count: 1, width, height }] });

    for (const url of [file.url, `${file.url}/pages/1/image`]) {
      const { data, info } = await sharp(await student.get(url))
        .raw()
        .toBuffer({ resolveWithObject: true });
      expect(info).toMatchObject({ width, height });
      const [topRightRed, bottomRightBlue] = [data[(width - 1) * 3], data.at(-1)];
      expect(topRightRed).toBeGreaterThan(200);
      expect(bottomRightBlue).toBeGreaterThan(200);
    }
  });

  test('loses the place where it was taken', async () => {
    const photo = await makePhoto();
    expect((await sharp(photo).metadata()).exif).toBeDefined();
    const { url } = await uploadFile(student, 'attachment', 'photo.jpg', photo);
    expect((await sharp(await student.get(url)).metadata()).exif).toBeUndefined();
  });

  test('saved as TIFF becomes a JPEG with no place, unless that would lose pages', async () => {
    const photo = await makePhoto();
    const tiff = await sharp(photo).withXmp('<x>GPSLatitude</x>').tiff().toBuffer();
    expect(tiff.includes('GPSLatitude')).toBe(true);
    const { url, name } = await uploadFile(student, 'attachment', 'scan.tiff', tiff);
    const stored = await student.get(url);
    expect([name, (await sharp(stored).metadata()).format]).toEqual(['scan.jpg', 'jpeg']);
    expect(stored.includes('GPSLatitude')).toBe(false);

    const twoPages = sharp([photo, photo], { join: { animated: true } })
      .tiff()
      .toBuffer();
    await expect(uploadFile(student, 'attachment', 'scan.tif', twoPages)).rejects.toThrow(
      'Save it as a PDF',
    );
  });

  test('that moves keeps its frames', async () => {
    const frames = await Promise.all([
      makePhoto(),
      sharp(await makePhoto())
        .flip()
        .toBuffer(),
    ]);
    const gif = sharp(frames, { join: { animated: true } })
      .gif()
      .toBuffer();
    const { url, pageSizes } = await uploadFile(teacher, 'attachment', 'wave.gif', gif);
    expect(pageSizes).toEqual([{ count: 1, width: 300, height: 400 }]);
    expect(await sharp(await teacher.get(url)).metadata()).toMatchObject({ pages: 2, height: 400 });
  });
});

describe('a download', () => {
  test.each(['Үй жұмысы №3.docx', 'Эссе "Абай"; 100%.docx'])('keeps the name %s', async (name) => {
    const content = await makeZip({ 'word/document.xml': '<document/>' });
    const file = await uploadFile(student, 'attachment', name.normalize('NFD'), content);
    expect(file).toMatchObject({ name, kind: 'document', size: content.length });

    const { headers, body } = await student.send('GET', file.url);
    expect(contentDisposition.parse(String(headers['content-disposition']))).toMatchObject({
      type: 'attachment',
      parameters: { filename: name },
    });
    expect(body).toEqual(content);
  });

  test('of markup can only be saved, never shown', async () => {
    const { url } = await uploadFile(
      student,
      'attachment',
      'page.txt',
      '<script>alert(1)</script>',
    );
    expect((await student.send('GET', url)).headers).toMatchObject({
      'content-type': 'application/octet-stream',
      'content-disposition': 'attachment; filename="page.txt"',
      'x-content-type-options': 'nosniff',
    });
  });

  test('ends as its content is, whatever it was called', async () => {
    const file = await uploadFile(student, 'attachment', 'work\u202Efdp.exe', makePdf(1));
    expect(file).toMatchObject({ name: 'workfdp.exe.pdf', kind: 'pdf' });
  });

  test.each(['GIF — формат картинок', 'ID3 builds decision trees. '.repeat(20)])(
    'of a text that begins like another format is still that text (%#)',
    async (text) => {
      const { name, url } = await uploadFile(student, 'attachment', 'essay.txt', text);
      expect([name, String(await student.get(url))]).toEqual(['essay.txt', text]);
    },
  );

  test('gives a player the range that it asks for', async () => {
    const audio = makeAudio();
    const { url } = await uploadFile(teacher, 'resource', 'song.wav', audio);
    const part = await teacher.send('GET', url, undefined, { range: 'bytes=8-15' });
    expect(part).toMatchObject({ status: 206, body: audio.subarray(8, 16) });
    expect(part.headers['content-type']).toBe('audio/wav');
    const past = await teacher.send('GET', url, undefined, { range: 'bytes=999999-' });
    expect(past.status).toBeGreaterThanOrEqual(400);
    expect(past.status).toBeLessThan(500);
  });

  test('is cached for one sign-in only', async () => {
    const { url } = await uploadFile(
      student,
      'attachment',
      'work.pdf',
      makePdf(['word '.repeat(200)]),
    );
    for (const part of ['', '/pages/1/image', '/pages/1/text']) {
      const { headers } = await app.visitor.send('GET', url + part, undefined, {
        cookie: `token=${student.token}`,
        'accept-encoding': 'identity',
      });
      expect(headers['cache-control']).toMatch(/^private/);
      expect(headers.vary).toMatch(/cookie/i);
      expect((await app.visitor.send('GET', url + part)).status).toBe(401);
    }
  });
});

describe('a refused upload leaves nothing on disk', () => {
  const cutShort = async (file: Promise<Buffer>) => (await file).subarray(0, 500);
  test.each([
    ['attachment', 'empty.txt', '', 'File too small'],
    ['attachment', 'big.txt', 'a'.repeat(MEGABYTE + 1), 'File too large (at most 1 MB)'],
    ['resource', 'audio-called.mp4', makeAudio(140), 'File too large (at most 1 MB)'],
    ['attachment', 'page.html', '<html></html>', 'Unsupported file type'],
    [
      'attachment',
      'page.png',
      '<svg xmlns="http://www.w3.org/2000/svg"/>',
      'Unsupported file type',
    ],
    ['book', 'notes.pdf', 'Not a PDF at all', 'Unsupported file type'],
    ['book', 'photo.pdf', makePhoto(), 'Unsupported file type'],
    ['cover', 'cover.pdf', makePdf(1), 'Unsupported file type'],
    ['book', 'cut.pdf', cutShort(makePdf(3)), 'damaged'],
    ['cover', 'cut.jpg', cutShort(makePhoto()), 'damaged'],
    ['book', 'locked.pdf', makePdf(1, { password: 'secret' }), 'password-protected'],
    ['book', 'long.pdf', makePdf(21), 'too many pages. The limit is 20'],
    ['cover', 'wide.jpg', makePhoto({ width: 1001, height: 1000 }), 'The limit is 1 megapixels'],
  ])('%s %s', async (purpose, name, content, message) => {
    const before = await filesOnDisk();
    const { status, body } = await teacher.send(
      'POST',
      `files?purpose=${purpose}`,
      fileForm(name, await content),
    );
    expect(status).toBeLessThan(500);
    expect(body.message).toContain(message);
    expect(await filesOnDisk()).toBe(before);
  });

  test('with no file in it', async () => {
    for (const payload of [{}, new FormData()]) {
      const { body } = await teacher.send('POST', 'files?purpose=book', payload);
      expect(body.message).toBe('Failed to upload file');
    }
  });

  function beginUpload(bytes: number, headers = {}) {
    const upload = request(`${address}/api/files?purpose=attachment`, {
      method: 'POST',
      headers: {
        authorization: `Bearer ${student.token}`,
        'content-type': 'multipart/form-data; boundary=edge',
        ...headers,
      },
    });
    upload.on('error', () => undefined);
    upload.write('--edge\r\nContent-Disposition: form-data; name="file"; filename="a.txt"\r\n\r\n');
    upload.write(Buffer.alloc(bytes, 'a'));
    return upload;
  }

  test('when the sender goes away', async () => {
    const before = await filesOnDisk();
    const upload = beginUpload(300_000);
    await expect.poll(filesOnDisk, { timeout: 20_000 }).toBe(before + 1);
    upload.destroy();
    await expect.poll(filesOnDisk, { timeout: 20_000 }).toBe(before);
  });

  test.each([
    ['passes', 2 * MEGABYTE, {}],
    ['announces more than', 100, { 'content-length': 2 * MEGABYTE }],
  ])('as soon as it %s the limit', async (_, bytes, headers) => {
    const upload = beginUpload(bytes, headers);
    const status = await new Promise((resolve) =>
      upload.on('response', ({ statusCode }) => resolve(statusCode)),
    );
    upload.destroy();
    expect(status).toBe(413);
  });
});

describe('an upload', () => {
  test('of exactly the limit is accepted', async () => {
    const file = await uploadFile(student, 'attachment', 'full.txt', 'a'.repeat(MEGABYTE));
    expect(file.size).toBe(MEGABYTE);
  });

  test('is its sender’s alone to read, attach and take back', async () => {
    const { id, url } = await uploadFile(teacher, 'book', 'book.pdf', makePdf(1));
    for (const other of [otherTeacher, admin]) {
      expect((await other.send('GET', url)).status).toBe(404);
      expect((await other.send('GET', `${url}/pages/1/image`)).status).toBe(404);
      expect((await other.send('DELETE', url)).status).toBe(404);
      expect((await other.send('POST', 'books', { title: 'Mine', fileId: id })).status).toBe(404);
    }
    await teacher.delete(url);
    expect(isOnDisk(id)).toBe(false);
  });

  test('cannot be taken back once attached', async () => {
    const { fileId } = await addBook(teacher);
    expect((await teacher.send('DELETE', `files/${fileId}`)).status).toBe(409);
    expect(isOnDisk(fileId)).toBe(true);
  });

  test('by a student stops at a day’s allowance', async () => {
    const joker = await addPerson(app, schoolId, ['student']);
    const { id } = await uploadFile(joker, 'attachment', 'a.txt', 'a');
    await app.db
      .updateTable('files')
      .set({ size: 40 * MEGABYTE })
      .where('id', '=', id)
      .execute();
    await expect(uploadFile(joker, 'attachment', 'b.txt', 'b')).rejects.toThrow('At most 40 MB');
  });

  test('by a student can only be an attachment', async () => {
    const form = fileForm('book.pdf', await makePdf(1));
    expect((await student.send('POST', 'files?purpose=book', form)).status).toBe(403);
  });

  test.each([
    ['Қазақ тілі', 'Қазақ тілі'],
    ['Microsoft Word - 7klass.doc', 'Алгебра 7'],
    [undefined, 'Алгебра 7'],
  ])('of a PDF titled %s is proposed as %s', async (title, proposed) => {
    const file = await uploadFile(teacher, 'book', 'Алгебра_7.pdf', makePdf(1, { title }));
    expect(file.title).toBe(proposed);
  });
});

describe('the sweep', () => {
  test('removes old uploads that nothing refers to', async () => {
    const book = await addBook(teacher);
    const old = await uploadFile(teacher, 'book', 'old.pdf', makePdf(1));
    await app.db.updateTable('files').set({ createdAt: '2020-01-01T00:00:00Z' }).execute();
    const fresh = await uploadFile(teacher, 'book', 'fresh.pdf', makePdf(1));
    await removeAbandonedFiles(app.platform);
    expect([book.fileId, old.id, fresh.id].map(isOnDisk)).toEqual([true, false, true]);
  });

  test('removes an erased person’s files with their drawn pages, and leaves their books', async () => {
    const leaver = await addPerson(app, schoolId, ['teacher']);
    const book = await addBook(leaver);
    const before = await filesOnDisk();
    const { url } = await uploadFile(leaver, 'attachment', 'me.jpg', makePhoto());
    await leaver.get(`${url}/pages/1/image`);

    await app.db.deleteFrom('users').where('id', '=', leaver.id).execute();
    await removeAbandonedFiles(app.platform);
    expect(await filesOnDisk()).toBe(before);
    expect((await student.send('GET', `files/${book.fileId}/pages/1/image`)).status).toBe(200);
  });

  test('removes an upload that a crash cut short, and no file for merely lacking a row', async () => {
    const [crashed, arriving, unknown] = [randomUUID(), randomUUID(), randomUUID()];
    const { fileId: committed } = await addBook(teacher);
    const mark = (id: string) => path.join(incomingFolder(settings), id);
    for (const id of [crashed, arriving, unknown]) {
      await mkdir(path.dirname(storedPath(settings, id)), { recursive: true });
      await writeFile(storedPath(settings, id), 'content');
    }
    for (const id of [crashed, arriving, committed]) await mkdir(mark(id));
    for (const id of [crashed, committed]) await utimes(mark(id), 1, 1);
    await utimes(storedPath(settings, unknown), 1, 1);

    await removeUnfinishedUploads(app.platform);
    expect([crashed, arriving, unknown, committed].map(isOnDisk)).toEqual([
      false,
      true,
      true,
      true,
    ]);
    expect(await readdir(incomingFolder(settings))).toEqual([arriving]);
  });
});
