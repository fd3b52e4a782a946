import { defineConfig } from 'vitest/config';

import { aliases } from './scripts/aliases.ts';

// These need PostgreSQL, nginx, the npm registry and root, so they run only in their own mode.
const DEPLOYMENT_CHECKS = ['server/deployment/*.test.ts'];

export default defineConfig(({ mode }) => ({
  cacheDir: '.cache/vitest',
  resolve: { alias: aliases },
  test: {
    ...(mode === 'deployment'
      ? { include: DEPLOYMENT_CHECKS }
      : { include: ['{common,server,web}/**/*.test.ts'], exclude: DEPLOYMENT_CHECKS }),
    globalSetup: ['scripts/prepare-tests.ts'],
    setupFiles: ['scripts/seed-property-tests.ts'],
    testTimeout: mode === 'deployment' ? 600_000 : 120_000,
    hookTimeout: 120_000,
    expect: { poll: { timeout: 60_000 } },
  },
}));
