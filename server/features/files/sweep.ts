import { type Context, inTransaction, type Platform } from '@server/platform/context';
import type { Database } from '@server/platform/database/tables';
import { discard, findUnfinished, markFinished } from '@server/platform/files/store';
import { enqueue, type Job } from '@server/platform/jobs/job';

import { deleteAbandoned, deleteIfUnused, findFile } from './queries';
import { refuse } from './refusals';

const UNFINISHED_AFTER_MS = 60 * 60 * 1000;
const SECOND_LOOK_MS = 2 * 60 * 1000;

export const discardFilesJob: Job<string[]> = {
  name: 'discard-files',
  async run({ settings }, fileIds) {
    for (const fileId of fileIds) await discard(settings, fileId);
  },
};

async function removeFiles(platform: Platform, deleteRows: (db: Database) => Promise<string[]>) {
  const fileIds = await inTransaction(platform, async (platform) => {
    const deleted = await deleteRows(platform.db);
    // The job makes up for a crash, and for a page that was being drawn at this moment.
    const later = new Date(Date.now() + SECOND_LOOK_MS).toISOString();
    if (deleted.length > 0) await enqueue(platform, discardFilesJob, deleted, later);
    return deleted;
  });
  await discardFilesJob.run(platform, fileIds);
  return fileIds.length;
}

/** Removes those of the files that nothing refers to. Call it after the commit that let them go. */
export function removeIfUnused(platform: Platform, fileIds: (string | null)[]) {
  const named = fileIds.filter((fileId) => fileId !== null);
  return removeFiles(platform, (db) => deleteIfUnused(db, named));
}

/** Removes the files that nothing refers to, if they are old or their sender was erased. */
export async function removeAbandonedFiles(platform: Platform): Promise<void> {
  await removeFiles(platform, deleteAbandoned);
}

export async function takeBackUpload(ctx: Context, fileId: string): Promise<void> {
  const file = await findFile(ctx.db, fileId);
  if (file?.ownerId !== ctx.actor.id) throw refuse('file_not_found');
  if ((await removeIfUnused(ctx, [fileId])) === 0) throw refuse('file_in_use');
}

/**
 * Clears up after uploads that a crash cut short. A missing row alone never condemns a file:
 * a server started on the wrong database would empty the school's disk.
 */
export async function removeUnfinishedUploads({ db, settings }: Platform): Promise<void> {
  for (const fileId of await findUnfinished(settings, UNFINISHED_AFTER_MS)) {
    if (await findFile(db, fileId)) await markFinished(settings, fileId);
    else await discard(settings, fileId);
  }
}
