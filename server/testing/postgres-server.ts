import { execFile, execFileSync } from 'node:child_process';
import { chown } from 'node:fs/promises';
import path from 'node:path';
import { promisify } from 'node:util';

import { remove } from '../platform/files/store';
import { createTestFolder } from './test-database';
import { freePort } from './test-server';

const NOBODY = 65_534;

/** A PostgreSQL server of the caller's own on loopback. Locale C knows no Cyrillic letters. */
export async function startPostgres(given?: string) {
  const folder = given ?? (await createTestFolder());
  const port = await freePort();
  const programs = execFileSync('pg_config', ['--bindir'], { encoding: 'utf8' }).trim();
  // It refuses to run as root.
  const user = process.getuid?.() === 0 ? { uid: NOBODY, gid: NOBODY } : undefined;
  if (user) await chown(folder, user.uid, user.gid);

  const options = { ...user, cwd: folder, env: { PGDATA: 'cluster' } };
  const run = (program: string, ...args: string[]) =>
    promisify(execFile)(path.join(programs, program), args, options);
  const start = () => run('pg_ctl', 'start', '-l', 'log', '-o', `-p ${port} -h 127.0.0.1 -k ""`);
  /** `immediate` ends its processes with nothing saved, as a crash does. */
  const stop = (mode: 'fast' | 'immediate') => run('pg_ctl', 'stop', '-m', mode);

  await run(
    'initdb',
    '--locale=C',
    '--encoding=UTF8',
    '-U',
    'postgres',
    '-A',
    'trust',
    '--no-sync',
  );
  await start();
  return {
    url: `postgres://postgres@127.0.0.1:${port}/postgres`,
    start,
    stop,
    remove: () => stop('immediate').finally(() => remove(folder)),
  };
}

export type PostgresServer = Awaited<ReturnType<typeof startPostgres>>;
