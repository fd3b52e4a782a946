import path from 'node:path';

import { restoreBackup } from '../platform/backup/restore';
import { ensureRealFolder } from '../platform/data-folder/demo-marker';
import { readSettings } from '../platform/settings';

export async function restore(folder: string): Promise<void> {
  const settings = readSettings(process.env);
  ensureRealFolder(settings);
  const { createdAt } = await restoreBackup(settings, path.resolve(folder));
  console.log(`The school is restored as it was at ${createdAt}. Start it with the same settings.`);
}
