// Installs and builds whatever is missing or out of date. It runs before any package is there.
import { spawnSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import { existsSync, readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { fileURLToPath } from 'node:url';

const SHARED_SOURCES = ['common', 'scripts', 'package-lock.json', 'tsconfig.base.json'];
const SOURCES = { server: ['server'], web: ['web', 'vite.config.ts'] };

process.chdir(fileURLToPath(new URL('..', import.meta.url)));

const readText = (file) => (existsSync(file) ? readFileSync(file, 'utf8') : undefined);

/** Silent unless it fails. It goes through a shell, since on Windows npm is a batch file. */
function npm(args, env = {}) {
  const options = { shell: true, maxBuffer: Infinity, env: { ...process.env, ...env } };
  const { status, stdout, stderr } = spawnSync(
    `npm ${args} --no-global --location=project`,
    options,
  );
  if (status === 0) return;
  console.error(`${stdout}${stderr}`);
  process.exit(1);
}

function isInstalled() {
  const { packages } = JSON.parse(readText('package-lock.json'));
  return Object.entries(packages).every(([folder, { version, optional, devOptional }]) => {
    const manifest = readText(path.join(folder, 'package.json'));
    return manifest ? !folder || JSON.parse(manifest).version === version : optional || devOptional;
  });
}

function filesOf(source) {
  if (statSync(source).isFile()) return source.endsWith('.test.ts') ? [] : [source];
  return readdirSync(source).flatMap((name) => filesOf(path.join(source, name)));
}

function fingerprint(sources) {
  const hash = createHash('sha256');
  for (const file of sources.flatMap(filesOf).sort()) hash.update(file).update(readFileSync(file));
  return hash.digest('hex');
}

if (!isInstalled()) {
  console.error('Installing packages, which takes a minute or two…');
  // The flags also undo those of the npm that runs this script, which a nested one inherits.
  npm('install --include=dev --no-save --no-dry-run --ignore-scripts --no-audit --no-fund');
}

for (const [part, sources] of Object.entries(SOURCES)) {
  const stamp = path.join('dist', part, '.sources');
  const current = fingerprint([...SHARED_SOURCES, ...sources]);
  if (readText(stamp) === current) continue;
  console.error(`Building dist/${part}…`);
  npm(`run --silent build:${part}`, { NODE_ENV: 'production' });
  writeFileSync(stamp, current);
}
