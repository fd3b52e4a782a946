import { spawnSync } from 'node:child_process';
import { existsSync } from 'node:fs';
import { createRequire } from 'node:module';
import path from 'node:path';

import { chromium } from '@playwright/test';

/** Not `localhost`, to which browsers grant what they withhold on a school's plain HTTP. */
export const SCHOOL_HOST = 'school.test';

const PROGRAMS = [
  'chromium',
  'chromium-browser',
  'google-chrome',
  'google-chrome-stable',
  'chrome',
  'chrome.exe',
];

function installedChromium(): string | undefined {
  const folders = (process.env.PATH ?? '').split(path.delimiter);
  const onPath = PROGRAMS.flatMap((name) => folders.map((folder) => path.join(folder, name)));
  return [...onPath, chromium.executablePath()].find((file) => existsSync(file));
}

function installChromium(): string {
  const playwright = createRequire(import.meta.url).resolve('@playwright/test/cli');
  spawnSync(process.execPath, [playwright, 'install', 'chromium', '--no-shell'], {
    stdio: 'inherit',
  });
  const installed = installedChromium();
  if (installed) return installed;
  throw new Error(
    'No Chromium or Chrome was found, and none could be downloaded. Install one ' +
      '(on Debian: apt-get install chromium), or set CHROMIUM_PATH to its program file.',
  );
}

export const chromiumOptions = () => ({
  executablePath: process.env.CHROMIUM_PATH || installedChromium() || installChromium(),
  args: [
    `--host-resolver-rules=MAP ${SCHOOL_HOST} 127.0.0.1`,
    '--no-proxy-server',
    '--disable-quic',
  ],
});
