import { fileURLToPath } from 'node:url';

const folder = (name: string) => fileURLToPath(new URL(`../${name}`, import.meta.url));

/** The `paths` of tsconfig.base.json, for Vite and Vitest. */
export const aliases = {
  '@': folder('web'),
  '@common': folder('common'),
  '@server': folder('server'),
};
