import type { FilePurpose } from '@common/rules/files';
import type { Context } from '@server/platform/context';

import { findFile, lockUploads } from './queries';
import { refuse } from './refusals';

/** Whether the actor may see something that this file is attached to. */
export type FileRule = (ctx: Context, fileId: string) => Promise<boolean>;
export type FileRules = Record<FilePurpose, FileRule[]>;

export async function getReadableFile(ctx: Context, rules: FileRules, id: string) {
  const file = await findFile(ctx.db, id);
  if (!file) throw refuse('file_not_found');
  if (file.ownerId === ctx.actor.id) return file;
  for (const allows of rules[file.purpose]) if (await allows(ctx, id)) return file;
  throw refuse('file_not_found');
}

interface Claim {
  purpose: FilePurpose;
  /** The form field that a refusal belongs on. */
  field: string;
  /** Files that the thing, or the one it is copied from, holds already, whoever sent them. */
  held?: readonly (string | null)[];
}

/** Refuses files that the actor did not upload. Call it in the transaction that attaches them. */
export async function claimUploads(
  ctx: Context,
  fileIds: readonly string[],
  { purpose, field, held = [] }: Claim,
): Promise<void> {
  const added = [...new Set(fileIds)].filter((id) => !held.includes(id));
  if (added.length === 0) return;
  const own = await lockUploads(ctx.db, ctx.actor.id, purpose, added);
  if (own.length < added.length) throw refuse('file_not_found', { field });
}

/** The same for the one file that a book or a resource is made of. */
export async function claimMainFile(ctx: Context, fileId: string, purpose: FilePurpose) {
  const [file] = await lockUploads(ctx.db, ctx.actor.id, purpose, [fileId]);
  if (!file) throw refuse('file_not_found', { field: 'fileId' });
  return file;
}
