import { createHash } from 'node:crypto';
import { existsSync } from 'node:fs';
import { readdir, readFile, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';

import { expect } from '@playwright/test';
import { builtFile } from '@server/platform/package-files';
import { signInToApi } from '@server/testing/http-caller';
import { startServer } from '@server/testing/test-server';

const SEED_HOME = path.resolve('.cache', 'browser-tests');
export const SEEDED_SCHOOL = path.join(SEED_HOME, 'school');

/** Changes with the server's code, and every hour, since the sample tasks are dated from now. */
async function edition(): Promise<string> {
  const hash = createHash('sha1').update(new Date().toISOString().slice(0, 13));
  for (const name of await readdir(builtFile('server'))) {
    if (name.endsWith('.js')) hash.update(await readFile(builtFile('server', name)));
  }
  return hash.digest('hex');
}

/** Makes the sample school once. Each test file then starts from a copy of its folder. */
export default async function seed(): Promise<void> {
  const stamp = path.join(SEED_HOME, await edition());
  if (existsSync(stamp)) return;
  await rm(SEED_HOME, { recursive: true, force: true });
  const server = await startServer('demo', { DATA_DIR: SEEDED_SCHOOL });
  try {
    const admin = await signInToApi(server.url, 'admin');
    for (const { id } of (await admin.get('books')).items) {
      const textState = async () => (await admin.get(`books/${id}`)).textState;
      await expect.poll(textState, { timeout: 120_000 }).not.toBe('pending');
    }
  } finally {
    await server.stop();
  }
  await writeFile(stamp, '');
}
