import { randomUUID } from 'node:crypto';
import path from 'node:path';

import type { Platform } from '../context';
import { databaseFolder, snapshotsFolder } from '../data-folder/layout';
import { makePrivateFolder } from '../data-folder/private-folder';
import { remove } from '../files/store';
import { copyCluster } from './embedded/copy-cluster';
import { openEmbeddedDatabase } from './open';
import type { Database } from './tables';

const frozen = (db: Database) =>
  db.transaction().setIsolationLevel('repeatable read').setAccessMode('read only');

/** Reads the database as it was at one moment, for as long as it takes, while people work on. */
export async function withSnapshot<Result>(
  { db, settings }: Platform,
  read: (snapshot: Database) => Promise<Result>,
): Promise<Result> {
  if (settings.databaseUrl) return frozen(db).execute(read);
  const folder = path.join(snapshotsFolder(settings), randomUUID());
  try {
    await makePrivateFolder(folder);
    await copyCluster(db, databaseFolder(settings), folder);
    const copy = await openEmbeddedDatabase(folder);
    return await frozen(copy)
      .execute(read)
      .finally(() => copy.destroy());
  } finally {
    await remove(folder);
  }
}
