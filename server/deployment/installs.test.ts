import { execFile } from 'node:child_process';
import { writeFile } from 'node:fs/promises';
import path from 'node:path';
import { pathToFileURL } from 'node:url';
import { promisify } from 'node:util';

import { expect, test } from 'vitest';

import { runTaskFlow } from '../testing/task-flow';
import { folderForTest, serverForTest } from '../testing/test-installation';

const npm = async (cwd, ...args) => (await promisify(execFile)('npm', args, { cwd })).stdout.trim();

test.each([
  [
    'a tarball',
    async (to) => path.join(to, await npm('.', 'pack', '-s', '--pack-destination', to)),
  ],
  ['a git address', async () => `git+${pathToFileURL('.')}`],
])(
  'installed from %s, the demo serves its client and the task flow',
  { timeout: 900_000 },
  async (_, source) => {
    const folder = await folderForTest();
    await writeFile(path.join(folder, 'package.json'), '{}');
    await npm(folder, 'install', '--prefer-offline', '--no-audit', await source(folder));

    const program = path.join(folder, 'node_modules', '.bin', 'school-library');
    const { url } = await serverForTest({ DATA_DIR: path.join(folder, 'data') }, 'demo', program);
    const page = await (await fetch(`${url}/login`)).text();
    const script = await fetch(url + /src="(\/assets\/.+?\.js)"/.exec(page)[1]);
    expect(script.headers.get('content-type')).toContain('javascript');
    await runTaskFlow(url);
  },
);
