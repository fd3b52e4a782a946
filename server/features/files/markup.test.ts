import { FILE_PURPOSES } from '@common/rules/files';
import { fileForm } from '@server/testing/caller';
import { openTestApp } from '@server/testing/test-app';
import { makeAudio, makePdf, makePhoto, makeZip } from '@server/testing/test-files';
import { addSchool } from '@server/testing/test-school';
import { afterAll, expect, test } from 'vitest';

const app = await openTestApp();
afterAll(() => app.close());
const { teacher } = await addSchool(app);

const HTML = '<!doctype html><script>alert(1)</script>';
const SVG = '<?xml version="1.0"?><svg xmlns="http://www.w3.org/2000/svg" onload="alert(1)"/>';
const AS_BYTES = 'attachment application/octet-stream';
const hidingHtml = async (file: Buffer | Promise<Buffer>) =>
  Buffer.concat([await file, Buffer.from(HTML)]);

test.each([
  ['HTML', HTML, AS_BYTES],
  ['SVG', SVG, AS_BYTES],
  ['HTML in a photo', hidingHtml(makePhoto()), 'inline image/jpeg'],
  ['HTML in a sound', hidingHtml(makeAudio()), 'inline audio/wav'],
  ['HTML in a PDF', hidingHtml(makePdf(1)), 'attachment application/pdf'],
  ['HTML in an archive', makeZip({ 'index.html': HTML }), 'attachment application/zip'],
])(
  '%s, under any name and purpose, is refused or served so that it cannot run',
  async (_, content, served) => {
    const ways = new Set();
    for (const purpose of FILE_PURPOSES) {
      for (const name of ['a.html', 'a.svg', 'a.jpg', 'a.mp4', 'a.txt', 'a']) {
        const upload = await teacher.send(
          'POST',
          `files?purpose=${purpose}`,
          fileForm(name, await content),
        );
        if (upload.status === 415) continue;
        const { headers } = await teacher.send('GET', upload.body.url);
        expect(headers['x-content-type-options']).toBe('nosniff');
        expect(upload.body.name).not.toMatch(/\.(html|svg)$/);
        ways.add(
          `${String(headers['content-disposition']).split(';')[0]} ${headers['content-type']}`,
        );
      }
    }
    expect(ways).toContain(served);
    expect([served, AS_BYTES]).toEqual(expect.arrayContaining([...ways]));
  },
);
