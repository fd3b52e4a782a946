import { createWriteStream } from 'node:fs';
import { mkdir, readFile } from 'node:fs/promises';
import path from 'node:path';
import { unescape } from 'node:querystring';
import { pipeline } from 'node:stream/promises';
import { crc32 } from 'node:zlib';

import type { StartPage } from '@common/contract/books';
import {
  decodeEntryName,
  entryPath,
  findBookRoot,
  INDEX_PAGE,
  isBookFile,
  MANIFEST,
} from '@common/rules/book-archive';
import { type Limits, MEGABYTE } from '@common/rules/limits';
import { syncFolder } from '@server/platform/files/durable';
import { decodeBuffer } from 'encoding-sniffer';
import yauzl, { type Entry, type ZipFile } from 'yauzl';

import { FileProblem } from '../problem';
import { readManifest } from './manifest';

type Entries = Map<string, Entry>;

const UTF8_FLAG = 0x800;
const LARGEST_MANIFEST = 10 * MEGABYTE;
const FILES_AT_ONCE = 3;
const LOST_LETTER = '\uFFFD';
const BAD_NAME_ERRORS = ['ENAMETOOLONG', 'ENOTDIR', 'EISDIR', 'EEXIST', 'EINVAL'];

function pathOf({ generalPurposeBitFlag, fileNameRaw, extraFields }: Entry): string {
  const asUnicode = yauzl.getFileNameLowLevel(UTF8_FLAG, fileNameRaw, extraFields, true);
  const declaresUnicode = generalPurposeBitFlag & UTF8_FLAG || asUnicode !== fileNameRaw.toString();
  return entryPath(declaresUnicode ? asUnicode : decodeEntryName(fileNameRaw));
}

/** Refuses from the directory alone; yauzl then holds each file to the size declared there. */
async function listEntries(zip: ZipFile, limits: Limits): Promise<Entries> {
  if (zip.entryCount > limits.archiveEntries) {
    throw new FileProblem('too_many_entries', limits.archiveEntries);
  }
  const entries: Entries = new Map();
  let bytes = 0;
  for await (const entry of zip.eachEntry()) {
    const name = pathOf(entry);
    if (!isBookFile(name)) continue;
    if (yauzl.validateFileName(name) || name.includes('\0')) {
      throw new FileProblem('unsafe_archive_path');
    }
    if (entry.isEncrypted()) throw new FileProblem('file_protected');
    bytes += entry.uncompressedSize;
    if (bytes > limits.unpackedMb * MEGABYTE) {
      throw new FileProblem('unpacks_too_large', limits.unpackedMb);
    }
    entries.set(name, entry);
  }
  return entries;
}

function withoutWrapping(entries: Entries): Entries {
  const root = findBookRoot([...entries.keys()]);
  if (root === undefined) throw new FileProblem('index_not_found');
  const inside = [...entries].filter(([name]) => name.startsWith(root));
  return new Map(inside.map(([name, entry]) => [name.slice(root.length), entry]));
}

async function extract(zip: ZipFile, entry: Entry, target: string): Promise<void> {
  async function* verified(chunks: AsyncIterable<Buffer>) {
    let checksum = 0;
    for await (const chunk of chunks) {
      checksum = crc32(chunk, checksum);
      yield chunk;
    }
    if (checksum !== entry.crc32) throw new FileProblem('file_damaged');
  }
  try {
    await mkdir(path.dirname(target), { recursive: true });
    const content = await zip.openReadStreamPromise(entry);
    await pipeline(content, verified, createWriteStream(target, { flush: true }));
  } catch (error) {
    const isBadName = BAD_NAME_ERRORS.includes((error as NodeJS.ErrnoException).code ?? '');
    throw isBadName ? new FileProblem('unsafe_archive_path') : error;
  }
}

async function extractAll(zip: ZipFile, entries: Entries, folder: string): Promise<void> {
  const queue = entries.entries();
  async function work() {
    for (const [name, entry] of queue) await extract(zip, entry, path.join(folder, name));
  }
  // Nothing may still be writing when a failure has the folder removed.
  for (const result of await Promise.allSettled(Array.from({ length: FILES_AT_ONCE }, work))) {
    if (result.status === 'rejected') throw result.reason;
  }
  const folders = new Set([...entries.keys()].map((name) => path.join(folder, name, '..')));
  for (const filled of folders) await syncFolder(filled);
}

async function findStartPages(entries: Entries, folder: string): Promise<StartPage[]> {
  // Books are made on Windows, where the letter case of a name does not matter.
  const names = new Map([...entries.keys()].map((name) => [name.toLowerCase(), name]));
  function existing({ title, path: address }: StartPage): StartPage[] {
    const [file = ''] = address.split(/[?#]/, 1);
    const name = names.get(entryPath(unescape(file)).toLowerCase());
    const encoded = name?.split('/').map(encodeURIComponent).join('/');
    return encoded ? [{ title, path: encoded + address.slice(file.length) }] : [];
  }

  const manifest = names.get(MANIFEST) ?? MANIFEST;
  const isReadable = (entries.get(manifest)?.uncompressedSize ?? Infinity) <= LARGEST_MANIFEST;
  const bytes = isReadable ? await readFile(path.join(folder, manifest)) : Buffer.alloc(0);
  const listed = readManifest(decodeBuffer(bytes, { defaultEncoding: 'utf-8' }));
  if (listed.some(({ title }) => title.includes(LOST_LETTER)))
    throw new FileProblem('manifest_encoding');
  const found = listed.flatMap(existing);
  return found.length > 0 ? found : existing({ title: '', path: INDEX_PAGE });
}

export async function unpackBook(file: string, folder: string, limits: Limits) {
  const zip = await yauzl.openPromise(file, { decodeStrings: false, autoClose: false });
  try {
    const entries = withoutWrapping(await listEntries(zip, limits));
    await extractAll(zip, entries, folder);
    const startPages = await findStartPages(entries, folder);
    if (startPages.length === 0) throw new FileProblem('index_not_found');
    return { startPages };
  } finally {
    zip.close();
  }
}
