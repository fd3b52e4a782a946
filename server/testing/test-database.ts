import { randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import { cp, mkdir, mkdtemp, rename } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';

import pg from 'pg';

import { databaseFolder } from '../platform/data-folder/layout';
import { createCluster } from '../platform/database/embedded/engine';
import { remove } from '../platform/files/store';
import { builtFile } from '../platform/package-files';

// Inside node_modules, so that it goes when another PGlite is installed.
const EMPTY_CLUSTER = builtFile('..', 'node_modules', '.cache', 'empty-cluster');

export const createTestFolder = () => mkdtemp(path.join(tmpdir(), 'school-library-'));

/** Making a cluster takes seconds, and copying one a moment. */
export async function cacheEmptyCluster(): Promise<string> {
  if (!existsSync(EMPTY_CLUSTER)) {
    const own = `${EMPTY_CLUSTER}-${randomUUID()}`;
    await mkdir(path.dirname(own), { recursive: true });
    await createCluster(own);
    await rename(own, EMPTY_CLUSTER).catch(() => remove(own));
  }
  return EMPTY_CLUSTER;
}

async function onServer(connectionString: string, statement: string): Promise<void> {
  const client = new pg.Client({ connectionString });
  await client.connect();
  await client.query(statement).finally(() => client.end());
}

interface TestDatabase {
  env: { DATA_DIR: string; DATABASE_URL?: string };
  remove(): Promise<void>;
}

/** An empty data folder and database: on the server if there is one, and with `null` embedded. */
export async function createTestDatabase(
  server: string | null | undefined = process.env.TEST_DATABASE_URL,
): Promise<TestDatabase> {
  const dataDir = await createTestFolder();
  if (!server) {
    await cp(await cacheEmptyCluster(), databaseFolder({ dataDir }), { recursive: true });
    return { env: { DATA_DIR: dataDir }, remove: () => remove(dataDir) };
  }
  const name = `test_${randomUUID().replaceAll('-', '')}`;
  await onServer(server, `create database ${name}`);
  return {
    env: { DATA_DIR: dataDir, DATABASE_URL: new URL(`/${name}`, server).href },
    async remove() {
      await onServer(server, `drop database ${name} with (force)`);
      await remove(dataDir);
    },
  };
}
