import { createRequire } from 'node:module';
import path from 'node:path';

const require = createRequire(import.meta.url);
const manifest = require.resolve('school-library/package.json');

export const VERSION = (require(manifest) as { version: string }).version;

/** A path under dist/, the same from the sources, the bundle and an installed package. */
export const builtFile = (...parts: string[]) => path.join(manifest, '..', 'dist', ...parts);

/** The bundle of `<name>.worker.ts`; a thread cannot load TypeScript. */
export const workerFile = (name: string) => builtFile('server', `${name}.worker.js`);
