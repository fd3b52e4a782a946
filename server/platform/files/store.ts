import { createWriteStream, existsSync } from 'node:fs';
import { mkdir, readdir, rename, rm, stat } from 'node:fs/promises';
import path from 'node:path';
import type { Readable } from 'node:stream';
import { pipeline } from 'node:stream/promises';

import { MEGABYTE } from '@common/rules/limits';

import { FileProblem } from '../documents/problem';
import { syncFile, syncFolder } from './durable';
import {
  cacheFolder,
  incomingFolder,
  type Place,
  storedFolder,
  storedPath,
  unpackedFolder,
} from './layout';

export const remove = (target: string) =>
  rm(target, { recursive: true, force: true, maxRetries: 3 });

/** Another process may be clearing the same folder. */
export function unlessMissing(error: NodeJS.ErrnoException): undefined {
  if (error.code !== 'ENOENT') throw error;
}

export async function pathsIn(folder: string): Promise<string[]> {
  const names = (await readdir(folder).catch(unlessMissing)) ?? [];
  return names.map((name) => path.join(folder, name));
}

function incoming(place: Place, fileId: string) {
  const home = path.join(incomingFolder(place), fileId);
  return { home, file: path.join(home, 'file'), folder: path.join(home, 'unpacked') };
}

async function* limited(content: Readable, megabytes: number) {
  let room = megabytes * MEGABYTE;
  try {
    for await (const chunk of content as AsyncIterable<Uint8Array>) {
      room -= chunk.length;
      if (room < 0) break;
      yield chunk;
    }
  } catch {
    throw new FileProblem('upload_failed');
  }
  if (room < 0) throw new FileProblem('file_too_large', megabytes);
}

/** Writes the content under a temporary name, and stops at the first byte past the limit. */
export async function receive(place: Place, fileId: string, content: Readable, megabytes: number) {
  const { home, file, folder } = incoming(place, fileId);
  await mkdir(home, { recursive: true });
  await pipeline(limited(content, megabytes), createWriteStream(file));
  return { file, folder };
}

/** Moves what was received into place for good, and gives its size. */
export async function keep(place: Place, fileId: string): Promise<number> {
  const { home, file, folder } = incoming(place, fileId);
  const target = storedPath(place, fileId);
  const shelf = path.dirname(target);
  if (await mkdir(shelf, { recursive: true })) await syncFolder(storedFolder(place));
  await syncFile(file);
  await rename(file, target);
  if (existsSync(folder)) await rename(folder, unpackedFolder(place, fileId));
  await syncFolder(shelf);
  await remove(home);
  return (await stat(target)).size;
}

/** Removes every trace of the file, however far it got. */
export async function discard(place: Place, fileId: string): Promise<void> {
  const traces = [
    incoming(place, fileId).home,
    storedPath(place, fileId),
    unpackedFolder(place, fileId),
    path.join(cacheFolder(place), fileId),
  ];
  await Promise.all(traces.map(remove));
}

const FILE_ID = /^[\da-f-]{36}/;

/** Everything on disk that belongs to some file, a folder at a time. */
export async function* eachTraceList(place: Place) {
  const shelves = (await pathsIn(storedFolder(place))).filter((shelf) => /[\\/]\w\w$/.test(shelf));
  for (const folder of [incomingFolder(place), cacheFolder(place), ...shelves]) {
    yield (await pathsIn(folder)).flatMap((trace) => {
      const fileId = FILE_ID.exec(path.basename(trace))?.[0];
      return fileId ? [{ fileId, trace }] : [];
    });
  }
}

/** How long ago the trace, or the upload that it belongs to, was last written. */
export async function idleMs(place: Place, fileId: string, trace: string): Promise<number> {
  const parts = [trace, incoming(place, fileId).file];
  const found = await Promise.all(parts.map((part) => stat(part).catch(unlessMissing)));
  return Date.now() - Math.max(...found.map((part) => part?.mtimeMs ?? 0));
}
