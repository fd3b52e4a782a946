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
import { type Context, hasRole } from '@server/platform/context';
import { examineArchive, examineFile } from '@server/platform/documents';
import { discard, keep, receive } from '@server/platform/files/store';
import { refuseRequest } from '@server/platform/refusal';

import { proposeTitle, storedName } from './names';
import { insertFile } from './queries';
import { refuseProblem } from './refusals';

interface Upload {
  purpose: FilePurpose;
  name: string;
  content: Readable;
}

async function putOnDisk({ settings, actor }: Context, id: string, upload: Upload) {
  const { purpose, name, content } = upload;
  const { limits } = settings;
  // Until the content is known, the name picks the limits.
  const namedKind = kindOfExtension(extensionOf(name));
  const examine = purpose === 'book' && namedKind === 'archive' ? examineArchive : examineFile;
  try {
    const place = await receive(
      settings,
      id,
      content,
      megabytesAllowed(limits, purpose, namedKind),
    );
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
  const isStaff = hasRole(ctx.actor, 'teacher') || hasRole(ctx.actor, 'admin');
  if (purpose !== 'attachment' && !isStaff) throw refuseRequest('forbidden');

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
  return { ...file, url: fileUrl(id), pageSizes, title: proposeTitle(file.name, found.title) };
}
