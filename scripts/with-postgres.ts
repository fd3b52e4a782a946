// Runs the given command with TEST_DATABASE_URL set to a PostgreSQL server started for it.
import { spawnSync } from 'node:child_process';

import { startPostgres } from '../server/testing/postgres-server';

const [command = 'npm', ...args] = process.argv.slice(2);
const postgres = await startPostgres();
const env = { ...process.env, TEST_DATABASE_URL: postgres.url };
process.exitCode = spawnSync(command, args, { env, stdio: 'inherit' }).status ?? 1;
await postgres.remove();
