// Run once for each release: makes the small backup that the tests of all later ones must open.
import path from 'node:path';

import { remove } from '@server/platform/files/store';
import { VERSION } from '@server/platform/package-files';
import { runTaskFlow, setUpSchool } from '@server/testing/task-flow';
import { createTestDatabase } from '@server/testing/test-database';
import { runCommand, startServer } from '@server/testing/test-server';

await import('./build-server');
const database = await createTestDatabase(null);
const server = await startServer('serve', database.env);
await setUpSchool(server);
await runTaskFlow(server.url);
await server.stop();

const folder = path.join('server', 'testing', 'kept-backups', VERSION);
await remove(folder);
const { code, output } = await runCommand(['backup', folder], server.env);
await database.remove();
console.log(output.trim());
process.exitCode = code ?? 1;
