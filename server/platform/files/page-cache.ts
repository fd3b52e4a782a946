import { randomUUID } from 'node:crypto';
import { mkdir, readFile, rename, stat, writeFile } from 'node:fs/promises';
import path from 'node:path';

import { MEGABYTE } from '@common/rules/limits';
import { LRUCache } from 'lru-cache';

import type { Platform } from '../context';
import { FileProblem } from '../documents/problem';
import { cacheFolder, type Place } from './layout';
import { pathsIn, remove, unlessMissing } from './store';

const CACHE_BYTES = 2048 * MEGABYTE;
const BYTES_BETWEEN_TRIMS = CACHE_BYTES / 10;

const beingMade = new Map<string, Promise<Buffer>>();

// Readers retry a page that failed, and one that hung its worker would hang the next.
const recentProblems = new LRUCache<string, FileProblem>({ max: 1000, ttl: 60_000 });

let bytesSinceTrim = 0;

/** Deletes what was read longest ago, until the rest fits. */
export async function trimPageCache(place: Place, room = CACHE_BYTES): Promise<void> {
  const entries = [];
  for (const folder of await pathsIn(cacheFolder(place))) {
    for (const file of await pathsIn(folder)) {
      const found = await stat(file).catch(unlessMissing);
      if (found) entries.push({ file, size: found.size, usedAt: found.atimeMs });
    }
  }
  let used = 0;
  for (const { file, size } of entries.sort((first, second) => second.usedAt - first.usedAt)) {
    used += size;
    if (used > room) await remove(file);
  }
}

async function save({ settings, log }: Platform, target: string, content: Buffer): Promise<void> {
  const draft = `${target}.${randomUUID()}`;
  await mkdir(path.dirname(target), { recursive: true });
  await writeFile(draft, content, { flush: true });
  await rename(draft, target);

  bytesSinceTrim += content.length;
  if (bytesSinceTrim < BYTES_BETWEEN_TRIMS) return;
  bytesSinceTrim = 0;
  trimPageCache(settings).catch((err: unknown) => log.warn({ err }, 'page cache not trimmed'));
}

async function readOrMake(platform: Platform, target: string, make: () => Promise<Uint8Array>) {
  const saved = await readFile(target).catch(unlessMissing);
  if (saved) return saved;
  const problem = recentProblems.get(target);
  if (problem) throw problem;
  try {
    const content = Buffer.from(await make());
    // A full disk must not stop anybody from reading.
    await save(platform, target, content).catch((err: unknown) =>
      platform.log.warn({ err }, 'page not cached'),
    );
    return content;
  } catch (error) {
    if (error instanceof FileProblem) recentProblems.set(target, error);
    throw error;
  }
}

/** Something made from a stored file. However many ask at once, it is made once. */
export function cached(
  platform: Platform,
  fileId: string,
  name: string,
  make: () => Promise<Uint8Array>,
): Promise<Buffer> {
  const target = path.join(cacheFolder(platform.settings), fileId, name);
  const content =
    beingMade.get(target) ??
    readOrMake(platform, target, make).finally(() => beingMade.delete(target));
  beingMade.set(target, content);
  return content;
}
