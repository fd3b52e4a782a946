import path from 'node:path';

import type { Platform } from './context';
import { holdDataFolder } from './data-folder/holder';
import { databaseFolder, snapshotsFolder } from './data-folder/layout';
import { makePrivateFolder } from './data-folder/private-folder';
import { openEmbeddedDatabase, openServerDatabase } from './database/open';
import { storedFolder } from './files/layout';
import { remove } from './files/store';
import { createLog } from './log';
import type { Settings } from './settings';

/** Opens the data folder and the database as they are, without migrating. */
export async function openPlatform(settings: Settings) {
  const { dataDir, databaseUrl, databaseConnections } = settings;
  await makePrivateFolder(path.dirname(storedFolder(settings)));
  const hold = databaseUrl ? undefined : await holdDataFolder(dataDir);
  if (hold) await remove(snapshotsFolder(settings));
  const opening = databaseUrl
    ? openServerDatabase(databaseUrl, databaseConnections)
    : openEmbeddedDatabase(databaseFolder(settings));
  const db = await opening.catch(async (error: unknown) => {
    await hold?.release();
    throw error;
  });
  const platform: Platform = { db, settings, log: createLog(settings) };
  return { platform, hold, close: () => db.destroy().then(hold?.release) };
}
