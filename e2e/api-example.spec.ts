import { execFile } from 'node:child_process';
import { readFile } from 'node:fs/promises';
import { promisify } from 'node:util';

import { expect, test } from './support/test';

test('the example in docs/api.md prints what the page says', async ({ school }) => {
  const manual = await readFile('docs/api.md', 'utf8');
  const [script = '', printed] = manual.match(/(?<=```(js|text)\n)[^]+?(?=```)/g) ?? [];
  const { stdout } = await promisify(execFile)(
    process.execPath,
    ['--input-type=module', '--eval', script],
    { env: { SITE: school.directUrl } },
  );
  expect(stdout).toBe(printed);
});
