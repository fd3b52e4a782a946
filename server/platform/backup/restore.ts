import { existsSync } from 'node:fs';
import { copyFile, mkdir } from 'node:fs/promises';

import { inTransaction, type Platform } from '../context';
import { databaseFolder, pairingFile } from '../data-folder/layout';
import { moveDurably } from '../data-folder/move-durably';
import { hasStoredFiles, pairFilesWithDatabase } from '../data-folder/pairing';
import { copyAll } from '../data-folder/walk';
import { storedFolder } from '../files/layout';
import { remove } from '../files/store';
import { migrate, schemaVersion } from '../migrations/migrate';
import { openPlatform } from '../open-platform';
import { OperatorError } from '../operator-error';
import type { Settings } from '../settings';
import { filesFolder, type Manifest, verifyBackup } from './format';
import { loadTables } from './tables';

/** Tables with no account in them are what a restore that was cut short leaves. */
async function ensureEmpty({ db, settings }: Platform, { schema }: Manifest): Promise<void> {
  const version = await schemaVersion(db);
  const anyAccount = db.selectFrom('users').select('id').limit(1);
  const databaseUsed = version && (version !== schema || (await anyAccount.executeTakeFirst()));
  if (databaseUsed && settings.databaseUrl) {
    throw new OperatorError('The database already holds data. Set DATABASE_URL to an empty one.');
  }
  const hasFiles = await hasStoredFiles(settings);
  const hasOtherDatabase = settings.databaseUrl && existsSync(databaseFolder(settings));
  if (databaseUsed || hasFiles || hasOtherDatabase) {
    throw new OperatorError(
      `${settings.dataDir} already holds data. Set DATA_DIR to a new folder.`,
    );
  }
}

async function load(platform: Platform, backup: string, manifest: Manifest): Promise<void> {
  await ensureEmpty(platform, manifest);
  const stored = storedFolder(platform.settings);
  const unfinished = `${stored}.new`;
  await Promise.all([unfinished, pairingFile(platform.settings)].map(remove));
  await mkdir(unfinished, { recursive: true });
  await copyAll(filesFolder(backup), unfinished, copyFile);

  await migrate(platform.db, manifest.schema);
  await inTransaction(platform, async ({ db }) => {
    await loadTables(db, backup, manifest);
    await remove(stored);
    await moveDurably(unfinished, stored);
  });
  await migrate(platform.db);
  await pairFilesWithDatabase(platform);
}

/** Fills an empty installation from a backup of this or any earlier release. */
export async function restoreBackup(settings: Settings, backup: string): Promise<Manifest> {
  const manifest = await verifyBackup(backup);
  const { platform, close } = await openPlatform(settings);
  await load(platform, backup, manifest).finally(close);
  return manifest;
}
