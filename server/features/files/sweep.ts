import type { Context, Platform } from '@server/platform/context';
import { discard, eachTraceList, idleMs, remove } from '@server/platform/files/store';

import { deleteAbandoned, deleteIfUnused, findFile, findKnownIds } from './queries';
import { refuse } from './refusals';

const STRAY_AFTER_MS = 60 * 60 * 1000;

async function discardAll({ settings }: Platform, fileIds: string[]): Promise<number> {
  for (const fileId of fileIds) await discard(settings, fileId);
  return fileIds.length;
}

/** Removes those of the files that nothing refers to. Call it after the commit that let them go. */
export async function removeIfUnused(platform: Platform, fileIds: (string | null)[]) {
  const named = fileIds.filter((fileId) => fileId !== null);
  return discardAll(platform, await deleteIfUnused(platform.db, named));
}

/** Removes the files that nothing refers to, if they are old or their sender was erased. */
export async function removeAbandonedFiles(platform: Platform): Promise<void> {
  await discardAll(platform, await deleteAbandoned(platform.db));
}

export async function takeBackUpload(ctx: Context, fileId: string): Promise<void> {
  const file = await findFile(ctx.db, fileId);
  if (file?.ownerId !== ctx.actor.id) throw refuse('file_not_found');
  if ((await removeIfUnused(ctx, [fileId])) === 0) throw refuse('file_in_use');
}

/** Removes what a crash left on disk with no row. */
export async function removeStrayFiles({ db, settings }: Platform): Promise<void> {
  for await (const traces of eachTraceList(settings)) {
    const known = await findKnownIds(
      db,
      traces.map(({ fileId }) => fileId),
    );
    for (const { fileId, trace } of traces.filter(({ fileId }) => !known.has(fileId))) {
      if ((await idleMs(settings, fileId, trace)) > STRAY_AFTER_MS) await remove(trace);
    }
  }
}
