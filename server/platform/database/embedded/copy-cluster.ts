import { copyFile, mkdir, stat } from 'node:fs/promises';
import path from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';

import { sql } from 'kysely';

import { pathsIn, unlessMissing } from '../../files/store';
import type { Database } from '../tables';

// The coarsest file systems note the time of a change to two seconds.
const CLOCK_GRAIN_MS = 2000;
const LOG_SEGMENT = /^[\dA-F]{24}$/;

/**
 * Copies the folder of a running embedded database. The bulk goes while people work; they wait
 * only for the files that changed meanwhile.
 */
export async function copyCluster(db: Database, source: string, target: string): Promise<void> {
  const copiedAt = new Map<string, number>();

  async function copyChanged(from: string, to: string, logSegments: string[]): Promise<void> {
    const name = path.basename(from);
    if (LOG_SEGMENT.test(name) && !logSegments.includes(name)) return;
    const found = await stat(from).catch(unlessMissing);
    if (found?.isDirectory()) {
      await mkdir(to, { recursive: true });
      const copies = (await pathsIn(from)).map((part) =>
        copyChanged(part, path.join(to, path.basename(part)), logSegments),
      );
      // None may still be writing when a failure has the copy removed.
      await Promise.allSettled(copies);
      await Promise.all(copies);
    } else if (found && found.mtimeMs + CLOCK_GRAIN_MS > (copiedAt.get(from) ?? -Infinity)) {
      copiedAt.set(from, Date.now());
      await copyFile(from, to).catch(unlessMissing);
    }
  }

  await sql`checkpoint`.execute(db);
  await sleep(CLOCK_GRAIN_MS);
  await copyChanged(source, target, []);
  await db.connection().execute(async (held) => {
    await sql`checkpoint`.execute(held);
    const { rows } = await sql<{ segment: string }>`
      select redo_wal_file as segment from pg_control_checkpoint()
      union select pg_walfile_name(pg_current_wal_insert_lsn())`.execute(held);
    await copyChanged(
      source,
      target,
      rows.map(({ segment }) => segment),
    );
  });
}
