import { readFile, writeFile } from 'node:fs/promises';

import type { Platform } from '../context';
import { type Place, storedFolder } from '../files/layout';
import { unlessMissing } from '../files/store';
import { OperatorError } from '../operator-error';
import { pairingFile } from './layout';
import { filesUnder } from './walk';

export const hasStoredFiles = async (place: Place) =>
  !(await filesUnder(storedFolder(place)).next()).done;

/** Under another database, say with DATABASE_URL forgotten, every file would be swept as a stray. */
export async function pairFilesWithDatabase({ db, settings }: Platform): Promise<void> {
  const { id } = await db.selectFrom('installation').select('id').executeTakeFirstOrThrow();
  const pairedId = await readFile(pairingFile(settings), 'utf8').catch(unlessMissing);
  if (pairedId === id) return;
  if (pairedId && (await hasStoredFiles(settings))) {
    throw new OperatorError(
      `The files in ${settings.dataDir} belong to another database. Check DATABASE_URL and DATA_DIR.`,
    );
  }
  await writeFile(pairingFile(settings), id, { flush: true });
}
