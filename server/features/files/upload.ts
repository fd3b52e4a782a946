import { randomUUID } from 'node:crypto';
import type { Readable } from 'node:stream';

import type { UploadedFile } from '@common/contract/files';
import {
  extensionOf,
  type FilePurpose,
  fileUrl,
  kindOfExtension,
  megabytesAllowed,
} from '@common/rules/files';
import { MEGABYTE } from '@common/rules/limits';
import { type Context, hasRole } from '@server/platform/context';
import { examineArchive, examineFile } from '@server/platform/documents';
import { discard, keep, markFinished, receive } from '@server/platform/files/store';
import { refuseRequest } from '@server/platform/refusal';

import { proposeTitle, storedName } from './names';
import { countBytesOfLastDay, insertFile } from './queries';
import { refuse, refuseProblem } from './refusals';

interface Upload {
  purpose: FilePurpose;
  name: string;
  content: Readable;
  /** What the sender has announced, so that a file far too large is refused unread. */
  leastBytes?: number;
}

// Far more than any homework needs, and little enough that a prank does not fill the disk.
const FULL_ANSWERS_A_DAY = 2;

async function checkSender({ db, actor, settings: { limits } }: Context, purpose: FilePurpose) {
  if (hasRole(actor, 'teacher') || hasRole(actor, 'admin')) return;
  if (purpose !== 'attachment') throw refuseRequest('forbidden');
  const limit = FULL_ANSWERS_A_DAY * limits.attachments * limits.attachmentMb;
  if ((await countBytesOfLastDay(db, actor.id)) >= limit * MEGABYTE) {
    throw refuse('daily_uploads_used', { values: { limit } });
  }
}

async function putOnDisk({ settings, actor }: Context, id: string, upload: Upload) {
  const { purpose, name, content, leastBytes = 0 } = upload;
  const { limits } = settings;
  // Until the content is known, the name picks the limits.
  const namedKind = kindOfExtension(extensionOf(name));
  const examine = purpose === 'book' && namedKind === 'archive' ? examineArchive : examineFile;
  const limit = megabytesAllowed(limits, purpose, namedKind);
  if (leastBytes > limit * MEGABYTE) throw refuse('file_too_large', { values: { limit } });
  try {
    const place = await receive(settings, id, content, limit);
    const findings = await examine(`user ${actor.id}`, { ...place, name, purpose, limits });
    return { ...findings, size: await keep(settings, id) };
  } catch (error) {
    await discard(settings, id);
    return refuseProblem(error);
  }
}

/** The file is safely on disk before its row exists, so no row ever points at nothing. */
export async function storeFile(ctx: Context, upload: Upload): Promise<UploadedFile> {
  const { purpose } = upload;
  await checkSender(ctx, purpose);

  const id = randomUUID();
  const found = await putOnDisk(ctx, id, upload);
  const { kind, size, pageCount = 0, pageSizes = [], pageLabels = null } = found;
  const file = { id, name: storedName(upload.name, found), kind, size, pageCount, pageLabels };
  await insertFile(ctx.db, {
    ...file,
    ownerId: ctx.actor.id,
    purpose,
    mediaType: found.mediaType,
    pageSizes: JSON.stringify(pageSizes),
    contents: JSON.stringify(found.contents ?? []),
    startPages: JSON.stringify(found.startPages ?? []),
  });
  await markFinished(ctx.settings, id);
  return { ...file, url: fileUrl(id), pageSizes, title: proposeTitle(file.name, found.title) };
}
