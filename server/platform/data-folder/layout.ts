import path from 'node:path';

import type { Place } from '../files/layout';

export const databaseFolder = ({ dataDir }: Place) => path.join(dataDir, 'database');
export const lockFolder = ({ dataDir }: Place) => path.join(dataDir, 'database.lock');
export const backupsFolder = ({ dataDir }: Place) => path.join(dataDir, 'backups');

/** Copies of the embedded database that backups are reading. */
export const snapshotsFolder = ({ dataDir }: Place) => path.join(dataDir, 'database.snapshots');

/** Says which database the files belong to. */
export const pairingFile = ({ dataDir }: Place) => path.join(dataDir, 'files', 'installation');
