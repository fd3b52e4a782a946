import { lstat, mkdir } from 'node:fs/promises';
import path from 'node:path';

import { pathsIn, unlessMissing } from '../files/store';

/** The file itself, or each one at any depth of the folder. Links are never followed. */
export async function* filesUnder(target: string): AsyncGenerator<string> {
  const found = await lstat(target).catch(unlessMissing);
  if (found?.isFile()) yield target;
  if (found?.isDirectory()) for (const part of await pathsIn(target)) yield* filesUnder(part);
}

export type CopyFile = (from: string, to: string) => Promise<void>;

export async function copyAll(from: string, to: string, copyFile: CopyFile): Promise<void> {
  for await (const file of filesUnder(from)) {
    const copy = path.join(to, path.relative(from, file));
    await mkdir(path.dirname(copy), { recursive: true });
    await copyFile(file, copy);
  }
}
