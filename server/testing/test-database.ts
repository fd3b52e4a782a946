import { randomUUID } from 'node:crypto';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';

import pg from 'pg';

async function onServer(connectionString: string | undefined, statement: string): Promise<void> {
  const client = new pg.Client({ connectionString });
  await client.connect();
  await client.query(statement).finally(() => client.end());
}

/** An empty data folder and database: on the server at `TEST_DATABASE_URL`, else embedded. */
export async function createTestDatabase() {
  const server = process.env.TEST_DATABASE_URL;
  const DATA_DIR = await mkdtemp(path.join(tmpdir(), 'school-library-'));
  const name = `test_${randomUUID().replaceAll('-', '')}`;
  await onServer(server, `create database ${name}`);
  return {
    env: { DATA_DIR, DATABASE_URL: new URL(`/${name}`, server).href },
    async remove() {
      await onServer(server, `drop database ${name} with (force)`);
      await rm(DATA_DIR, { recursive: true, force: true });
    },
  };
}
