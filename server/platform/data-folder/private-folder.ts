import { mkdir } from 'node:fs/promises';

/** Other users of the computer cannot look inside. Gives nothing if it was there already. */
export const makePrivateFolder = (folder: string) =>
  mkdir(folder, { recursive: true, mode: 0o700 });
