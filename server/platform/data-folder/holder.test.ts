import { stat } from 'node:fs/promises';
import path from 'node:path';

import { createTestFolder } from '@server/testing/test-database';
import { afterAll, expect, test } from 'vitest';

import { remove } from '../files/store';
import { askHolder, holdDataFolder } from './holder';
import { lockFolder } from './layout';

const home = await createTestFolder();
afterAll(() => remove(home));

test('the holder of a folder with a long path answers its owner, until it lets go', async () => {
  const dataDir = path.join(home, 'Мектеп кітапханасы '.repeat(5), 'data');
  const hold = await holdDataFolder(dataDir);
  await expect(holdDataFolder(dataDir)).rejects.toThrow('Another school-library process');
  hold.answerWith(async (request) => ({ got: request }));
  expect(await askHolder(dataDir, 'сәлем\n')).toEqual({ answer: { got: 'сәлем\n' } });
  expect((await stat(lockFolder({ dataDir }))).mode & 0o077).toBe(0);

  await hold.release();
  expect(await askHolder(dataDir, 'anybody?')).toBeUndefined();
  await (await holdDataFolder(dataDir)).release();
});

test('of several that start at once, no two get the folder', async () => {
  const tries = await Promise.allSettled(Array.from({ length: 8 }, () => holdDataFolder(home)));
  const refusals = tries.flatMap(({ reason }) => reason?.message ?? []);
  expect(refusals.length).toBeGreaterThanOrEqual(7);
  expect(new Set(refusals)).toEqual(new Set([`Another school-library process is using ${home}.`]));
});
