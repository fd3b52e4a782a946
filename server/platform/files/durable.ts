import { open } from 'node:fs/promises';

async function sync(target: string, flags: string): Promise<void> {
  const handle = await open(target, flags);
  await handle.sync().finally(() => handle.close());
}

export const syncFile = (file: string) => sync(file, 'r+');

/** Makes the folder's names survive a power cut. Windows cannot, and does not need to. */
export async function syncFolder(folder: string): Promise<void> {
  if (process.platform !== 'win32') await sync(folder, 'r');
}
