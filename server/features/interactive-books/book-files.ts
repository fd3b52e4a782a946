import { createReadStream } from 'node:fs';
import { readdir, stat } from 'node:fs/promises';
import path from 'node:path';
import { Readable } from 'node:stream';

const statOf = (file: string) => stat(file).catch(() => undefined);
const looseName = (name: string) => name.normalize('NFC').toLowerCase();

/** Books are made on Windows and macOS, where `Image.PNG` and `image.png` are the same file. */
async function entryOf(folder: string, name: string): Promise<string | undefined> {
  if (await statOf(path.join(folder, name))) return name;
  const names = await readdir(folder).catch(() => []);
  return names.find((other) => looseName(other) === looseName(name));
}

/** The file of an unpacked book that an address names, as a path inside its folder. */
export async function findBookFile(folder: string, address: string): Promise<string | undefined> {
  const found: string[] = [];
  for (const name of address.split(/[/\\]/).filter(Boolean)) {
    const entry = name === '..' ? undefined : await entryOf(path.join(folder, ...found), name);
    if (!entry) return undefined;
    found.push(entry);
  }
  const isFolder = (await statOf(path.join(folder, ...found)))?.isDirectory();
  return isFolder ? findBookFile(folder, `${address}/index.html`) : found.join('/');
}

const STORAGE_SCRIPT = Buffer.from('<script src="/book-storage.js"></script>');
// Anything before the doctype would put the page in quirks mode.
const PAGE_START = /^[^]{0,4096}?<!doctype[^>]*>|^\xEF\xBB\xBF|^(?!\xFF\xFE|\xFE\xFF)/i;

async function* withStorageScript(chunks: AsyncIterable<Buffer>) {
  let isFirst = true;
  for await (const chunk of chunks) {
    const start = isFirst ? PAGE_START.exec(chunk.toString('latin1'))?.[0].length : undefined;
    isFirst = false;
    if (start === undefined) yield chunk;
    else yield Buffer.concat([chunk.subarray(0, start), STORAGE_SCRIPT, chunk.subarray(start)]);
  }
}

/** A book's page, which first of all swaps the device's storage for its reader's own. */
export const readBookPage = (file: string) =>
  Readable.from(withStorageScript(createReadStream(file)), { objectMode: false });
