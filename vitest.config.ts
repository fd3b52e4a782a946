import { defineConfig } from 'vitest/config';

import { aliases } from './scripts/aliases.ts';

export default defineConfig({
  cacheDir: '.cache/vitest',
  resolve: { alias: aliases },
  test: {
    include: ['{common,server,web}/**/*.test.ts'],
    globalSetup: ['scripts/prepare-tests.ts'],
    setupFiles: ['scripts/seed-property-tests.ts'],
    testTimeout: 60_000,
    hookTimeout: 120_000,
  },
});
