import { onTestFinished } from 'vitest';

import { remove } from '../platform/files/store';
import { startPostgres } from './postgres-server';
import { createTestDatabase, createTestFolder } from './test-database';
import { type ServerEnv, startServer } from './test-server';

// Each of these is cleared away when the test that asked for it ends.

export async function folderForTest() {
  const folder = await createTestFolder();
  onTestFinished(() => remove(folder));
  return folder;
}

export async function databaseForTest(server?: string | null) {
  const database = await createTestDatabase(server);
  onTestFinished(database.remove);
  return database.env;
}

export async function serverForTest(env: ServerEnv, command?: 'demo', program?: string) {
  const server = await startServer(command ?? 'serve', env, program);
  onTestFinished(async () => void (await server.stop()));
  return server;
}

export async function postgresForTest(folder?: string) {
  const postgres = await startPostgres(folder);
  onTestFinished(async () => void (await postgres.remove()));
  return postgres;
}
