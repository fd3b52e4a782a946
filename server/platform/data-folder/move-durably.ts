import { readdir, rename, stat } from 'node:fs/promises';
import path from 'node:path';

import { syncFile, syncFolder } from '../files/durable';

export async function syncAll(target: string): Promise<void> {
  if ((await stat(target)).isFile()) return syncFile(target);
  for (const name of await readdir(target)) await syncAll(path.join(target, name));
  await syncFolder(target);
}

/** Renames a file or folder so that, even after a power cut, the new name holds all of it. */
export async function moveDurably(from: string, to: string): Promise<void> {
  await syncAll(from);
  await rename(from, to);
  await syncFolder(path.dirname(to));
}
