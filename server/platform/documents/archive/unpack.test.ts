import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { DEFAULT_LIMITS } from '@common/rules/limits';
import { makeZip } from '@server/testing/test-files';
import iconv from 'iconv-lite';
import { expect, onTestFinished, test } from 'vitest';

import { unpackBook } from './unpack';

const MANIFEST = `<manifest>
  <organizations><organization>
    <item identifierref="a"><title>Урок 1</title></item>
  </organization></organizations>
  <resources><resource identifier="a" href="урок.html"/></resources>
</manifest>`;

const declaring = (encoding: string) => `<?xml version="1.0" encoding="${encoding}"?>\r\n`;

async function unpackWith(declaration: string, encoding: string, addBOM = false) {
  const folder = await mkdtemp(path.join(tmpdir(), 'unpack-'));
  onTestFinished(() => rm(folder, { recursive: true }));
  const manifest = iconv.encode(declaration + MANIFEST, encoding, { addBOM });
  const zip = path.join(folder, 'book.zip');
  await writeFile(zip, await makeZip({ 'imsmanifest.xml': manifest, 'урок.html': '<p>1</p>' }));
  return unpackBook(zip, path.join(folder, 'book'), DEFAULT_LIMITS);
}

test.each([
  ['utf8', false, ''],
  ['utf8', true, declaring('UTF-8')],
  ['utf16le', true, declaring('UTF-16')],
  ['utf16le', true, declaring('UTF-8')],
  ['utf16be', true, ''],
  ['windows-1251', false, declaring('windows-1251')],
])(
  'a manifest in %s (BOM: %s) that begins with %j reads the same',
  async (encoding, bom, start) => {
    expect(await unpackWith(start, encoding, bom)).toEqual({
      startPages: [{ title: 'Урок 1', path: encodeURI('урок.html') }],
    });
  },
);

test.each(['', declaring('UTF-8')])(
  'a manifest in windows-1251 that begins with %j is refused, not garbled',
  async (start) => {
    await expect(unpackWith(start, 'windows-1251')).rejects.toThrow('manifest_encoding');
  },
);
