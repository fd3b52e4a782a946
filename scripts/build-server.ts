import { rm } from 'node:fs/promises';

import { build } from 'esbuild';

await rm('dist/server', { recursive: true, force: true });
await build({
  entryPoints: ['server/cli/main.ts', 'server/**/*.worker.ts'],
  entryNames: '[name]',
  outdir: 'dist/server',
  bundle: true,
  splitting: true,
  packages: 'external',
  platform: 'node',
  format: 'esm',
  target: 'node20',
  sourcemap: true,
  sourcesContent: false,
  logLevel: 'error',
});
// Scripts that the server hands to pages outside the client, such as an interactive book's frame.
await build({
  entryPoints: ['server/**/*.browser.ts'],
  entryNames: '[name]',
  outdir: 'dist/server',
  bundle: true,
  minify: true,
  target: 'es2020',
  logLevel: 'error',
});
