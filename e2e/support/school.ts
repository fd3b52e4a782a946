import { cp, mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { runCommand, startServer } from '@server/testing/test-server';

import { SCHOOL_HOST } from './chromium';
import { SEEDED_SCHOOL } from './seed';

export type Installation = 'demo' | 'empty';

/** Runs the built server on free ports, with a data folder of its own. */
export async function startSchool(installation: Installation) {
  const DATA_DIR = await mkdtemp(path.join(tmpdir(), 'school-library-'));
  if (installation === 'demo') await cp(SEEDED_SCHOOL, DATA_DIR, { recursive: true });
  const server = await startServer(installation === 'demo' ? 'demo' : 'serve', { DATA_DIR });
  return {
    /** Only the browser knows this name. */
    url: `http://${SCHOOL_HOST}:${new URL(server.url).port}`,
    directUrl: server.url,
    oneTimePassword: server.oneTimePassword,
    output: server.output,
    /** Runs an upkeep command, such as `outbox`, and gives what it printed. */
    command: async (...words: string[]) => (await runCommand(words, server.env)).output,
    async stop() {
      await server.stop();
      await rm(DATA_DIR, { recursive: true, force: true });
    },
  };
}

export type School = Awaited<ReturnType<typeof startSchool>>;
