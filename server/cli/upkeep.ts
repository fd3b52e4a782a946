import { existsSync, statSync } from 'node:fs';

import { isDemoFolder } from '../platform/data-folder/demo-marker';
import { askHolder } from '../platform/data-folder/holder';
import { databaseFolder } from '../platform/data-folder/layout';
import { schemaVersion } from '../platform/migrations/migrate';
import { openPlatform } from '../platform/open-platform';
import { OperatorError } from '../platform/operator-error';
import { readSettings, type Settings, WITHOUT_SERVER } from '../platform/settings';
import { performUpkeep, type UpkeepRequest } from './upkeep-actions';

async function performHere(settings: Settings, request: UpkeepRequest): Promise<string> {
  const asRoot = process.getuid?.() === 0;
  if (asRoot && !settings.databaseUrl && statSync(databaseFolder(settings)).uid !== 0) {
    throw new OperatorError("Run this as the server's user: it could not open files left by root.");
  }
  const { platform, close } = await openPlatform(settings);
  try {
    if (!(await schemaVersion(platform.db))) throw new OperatorError('The database is empty.');
    return await performUpkeep(platform, request);
  } finally {
    await close();
  }
}

/** A running server has the embedded database to itself, so it is asked to do the work. */
export async function upkeep(request: UpkeepRequest): Promise<void> {
  const isDemo = isDemoFolder(readSettings(process.env));
  const settings = readSettings({ ...process.env, ...(isDemo && WITHOUT_SERVER) });
  const embedded = !settings.databaseUrl;
  if (embedded && !existsSync(databaseFolder(settings))) {
    throw new OperatorError(
      `${settings.dataDir} holds no school. Set DATA_DIR to the folder that the server names at start.`,
    );
  }
  const reply = embedded ? await askHolder(settings.dataDir, request) : undefined;
  console.log(reply?.answer ?? (await performHere(settings, request)));
}
