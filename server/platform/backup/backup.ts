import { existsSync, statSync } from 'node:fs';
import { copyFile } from 'node:fs/promises';
import path from 'node:path';

import type { Platform } from '../context';
import { makePrivateFolder } from '../data-folder/private-folder';
import { copyAll, type CopyFile } from '../data-folder/walk';
import { withSnapshot } from '../database/snapshot';
import type { Database } from '../database/tables';
import { storedFolder, storedPath, unpackedFolder } from '../files/layout';
import { pathsIn, remove, unlessMissing } from '../files/store';
import { OperatorError } from '../operator-error';
import { filesFolder, sealBackup, tablesFolder } from './format';
import { saveTables } from './tables';

export const datedName = (prefix: string) =>
  `${prefix}-${new Date().toISOString().replace(/[:.]/g, '-')}`;

async function fileIds(db: Database): Promise<Set<string>> {
  return new Set((await db.selectFrom('files').select('id').execute()).map(({ id }) => id));
}

const without = (ids: Set<string>, others: Set<string>) => [...ids].filter((id) => !others.has(id));

/**
 * A file is whole for as long as its row exists, so a copy is good if the row is there both before
 * and after it. Files are copied ahead of the snapshot. The few that came in between are copied
 * after it, and if one of those is deleted meanwhile, a new snapshot is taken.
 */
async function fill(platform: Platform, backup: string, copy: CopyFile) {
  const { db, settings } = platform;
  const partsOf = (id: string) => [storedPath(settings, id), unpackedFolder(settings, id)];
  const copyOf = (part: string) =>
    path.join(filesFolder(backup), path.relative(storedFolder(settings), part));
  const copied = new Set<string>();

  async function copyFiles(ids: Iterable<string>): Promise<void> {
    for (const id of ids) {
      for (const part of partsOf(id)) {
        await copyAll(part, copyOf(part), (from, to) => copy(from, to).catch(unlessMissing));
      }
      copied.add(id);
    }
  }

  async function save(snapshot: Database) {
    const needed = await fileIds(snapshot);
    const late = without(needed, copied);
    await copyFiles(late);
    if (without(new Set(late), await fileIds(db)).length > 0) return undefined;
    return { needed, contents: await saveTables(snapshot, backup) };
  }

  await Promise.all([filesFolder(backup), tablesFolder(backup)].map(makePrivateFolder));
  await copyFiles(await fileIds(db));
  let saved;
  while (!saved) saved = await withSnapshot(platform, save);
  for (const part of without(copied, saved.needed).flatMap(partsOf)) await remove(copyOf(part));
  await sealBackup(backup, saved.contents);
  return {
    rows: saved.contents.tables.reduce((sum, { rows }) => sum + rows, 0),
    files: saved.needed.size,
    /** Already gone from the data folder, which is no reason to save nothing else. */
    lostFiles: [...saved.needed].filter((id) => !existsSync(copyOf(storedPath(settings, id)))),
  };
}

/** Saves the database and the files, as they were at one moment, into a new or empty folder. */
export async function createBackup(platform: Platform, backup: string, copy: CopyFile = copyFile) {
  if (statSync(backup, { throwIfNoEntry: false })?.isFile()) {
    throw new OperatorError(`${backup} is a file. Name a new folder for the backup.`);
  }
  const made = await makePrivateFolder(backup);
  if ((await pathsIn(backup)).length > 0) {
    throw new OperatorError(`${backup} is not empty. Name a new folder for the backup.`);
  }
  try {
    return await fill(platform, backup, copy);
  } catch (error) {
    await Promise.all((made ? [backup] : await pathsIn(backup)).map(remove));
    throw error;
  }
}
