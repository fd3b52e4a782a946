import { cacheEmptyCluster } from '../server/testing/test-database';

/** Threads and spawned servers run from dist/, also in tests of the sources. */
export async function setup(): Promise<void> {
  await import('./build-server');
  if (!process.env.TEST_DATABASE_URL) await cacheEmptyCluster();
}
