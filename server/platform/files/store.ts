import { createWriteStream, existsSync } from 'node:fs';
import { mkdir, readdir, rename, rm, stat } from 'node:fs/promises';
import path from 'node:path';
import type { Readable } from 'node:stream';
import { pipeline } from 'node:stream/promises';

import { MEGABYTE } from '@common/rules/limits';
import * as z from 'zod';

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
  const { file, folder } = incoming(place, fileId);
  const target = storedPath(place, fileId);
  const shelf = path.dirname(target);
  if (await mkdir(shelf, { recursive: true })) await syncFolder(storedFolder(place));
  await syncFile(file);
  await rename(file, target);
  if (existsSync(folder)) await rename(folder, unpackedFolder(place, fileId));
  await syncFolder(shelf);
  return (await stat(target)).size;
}

/** Until the file has its row, its empty incoming folder marks it as unfinished. */
export const markFinished = (place: Place, fileId: string) => remove(incoming(place, fileId).home);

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

/** The unfinished uploads to which nothing has been written for this long. */
export async function findUnfinished(place: Place, idleMs: number): Promise<string[]> {
  const fileIds = [];
  for (const home of await pathsIn(incomingFolder(place))) {
    const fileId = path.basename(home);
    const parts = [home, incoming(place, fileId).file];
    if (!z.uuid().safeParse(fileId).success) continue;
    const found = await Promise.all(parts.map((part) => stat(part).catch(unlessMissing)));
    if (found.every((part) => !part || Date.now() - part.mtimeMs > idleMs)) fileIds.push(fileId);
  }
  return fileIds;
}
