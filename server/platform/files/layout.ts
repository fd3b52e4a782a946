import path from 'node:path';

import type { Settings } from '../settings';

export type Place = Pick<Settings, 'dataDir'>;

/** What people uploaded. Nothing in it changes once written, and a backup needs all of it. */
export const storedFolder = ({ dataDir }: Place) => path.join(dataDir, 'files', 'stored');

/** Uploads still arriving. On the same volume, so that moving one into place is a rename. */
export const incomingFolder = ({ dataDir }: Place) => path.join(dataDir, 'files', 'incoming');

/** Drawn pages. Safe to delete at any time. */
export const cacheFolder = ({ dataDir }: Place) => path.join(dataDir, 'files', 'cache');

export const storedPath = (place: Place, fileId: string) =>
  path.join(storedFolder(place), fileId.slice(0, 2), fileId);

/** An interactive book's files, without the folder that wrapped them in the archive. */
export const unpackedFolder = (place: Place, fileId: string) =>
  `${storedPath(place, fileId)}.unpacked`;
