import { copyFile, link, stat } from 'node:fs/promises';
import path from 'node:path';

import type { Platform } from '../context';
import { backupsFolder } from '../data-folder/layout';
import type { Place } from '../files/layout';
import { pathsIn, remove, unlessMissing } from '../files/store';
import type { AnyJob } from '../jobs/job';
import { isLatestSchema, MIGRATIONS, schemaVersion } from '../migrations/migrate';
import { createBackup, datedName } from './backup';
import { manifestFile } from './format';

// They are pruned once a day, so none outlives 30 days.
const KEPT_MS = 29 * 24 * 60 * 60 * 1000;
const OWN_NAME = /^(daily|before-upgrade)-\d{4}-/;

/** Stored files never change, so a month of backups can share them and take no more room. */
const linkFile = (from: string, to: string) => link(from, to).catch(() => copyFile(from, to));

/** An erased account has to leave the backups too. The newest stays, however old. */
export async function pruneBackups(place: Place): Promise<void> {
  const finished = [];
  for (const folder of await pathsIn(backupsFolder(place))) {
    if (!OWN_NAME.test(path.basename(folder))) continue;
    const manifest = await stat(manifestFile(folder)).catch(unlessMissing);
    if (manifest) finished.push({ folder, age: Date.now() - manifest.mtimeMs });
    else await remove(folder);
  }
  const [, ...older] = finished.sort((one, other) => one.age - other.age);
  for (const { folder, age } of older) if (age > KEPT_MS) await remove(folder);
}

async function backUp(platform: Platform, occasion: 'daily' | 'before-upgrade'): Promise<void> {
  const folder = path.join(backupsFolder(platform.settings), datedName(occasion));
  try {
    const { lostFiles } = await createBackup(platform, folder, linkFile);
    if (lostFiles.length > 0) platform.log.error({ lostFiles }, 'files are missing from DATA_DIR');
  } finally {
    await pruneBackups(platform.settings);
  }
}

export const dailyBackupJob: AnyJob = {
  name: 'back-up',
  everyMinutes: 24 * 60,
  run: (platform) => backUp(platform, 'daily'),
};

export async function backUpBeforeUpgrade(platform: Platform): Promise<void> {
  const version = await schemaVersion(platform.db);
  const outdated = version && MIGRATIONS[version] && !isLatestSchema(version);
  if (outdated) await backUp(platform, 'before-upgrade');
}
