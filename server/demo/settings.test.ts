import path from 'node:path';

import { readSettings } from '@server/platform/settings';
import { expect, test } from 'vitest';

import { demoSettings } from './settings';

test('the demo keeps away from the real database and folder', () => {
  const env = { DATABASE_URL: 'postgres://db.test/school', PROCESSES: 'auto' };
  expect(demoSettings(env)).toMatchObject({
    databaseUrl: undefined,
    processes: 1,
    dataDir: path.resolve('demo-data'),
  });
});

test('only the demo offers accounts on the sign-in page', () => {
  expect(demoSettings({}).sampleAccounts).toHaveLength(7);
  expect(readSettings({}).sampleAccounts).toEqual([]);
});
