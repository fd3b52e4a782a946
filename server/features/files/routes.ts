import path from 'node:path';

import { fileCalls } from '@common/contract/files';
import type { FileKind, FilePurpose } from '@common/rules/files';
import { storedPath } from '@server/platform/files/layout';
import { dispositionOf } from '@server/platform/http/disposition';
import { defineRoutes, type Exchange } from '@server/platform/http/route';

import { fileRules } from '../file-rules';
import { getPageImage, getPageText } from './pages';
import { refuse } from './refusals';
import { getReadableFile } from './service';
import { takeBackUpload } from './sweep';
import { storeFile } from './upload';

const SHOWN_IN_PLACE: FileKind[] = ['image', 'audio', 'video'];
const LARGEST_FORM_WRAPPING = 64 * 1024;
const PERSONAL_SECONDS = 15 * 60;
const LIBRARY_SECONDS = 7 * 24 * 60 * 60;

/** A file never changes, but the browser's copy must not serve whoever signs in next. */
function allowKeeping({ reply }: Exchange, { purpose }: { purpose: FilePurpose }) {
  const seconds = purpose === 'attachment' ? PERSONAL_SECONDS : LIBRARY_SECONDS;
  return reply
    .header('cache-control', `private, max-age=${seconds}, immutable`)
    .header('vary', 'Cookie, Authorization');
}

export const fileRoutes = defineRoutes(fileCalls, {
  async 'POST files'(ctx, { query: { purpose }, request }) {
    try {
      // The store counts the bytes, since the limit depends on the file.
      const part = await request.file({ limits: { fileSize: Infinity } }).catch(() => undefined);
      if (!part) throw refuse('upload_failed');
      const file = await storeFile(ctx, {
        purpose,
        // Browsers escape a quotation mark in a form's file name, and nothing else that we keep.
        name: part.filename?.replaceAll('%22', '"') ?? '',
        content: part.file,
        leastBytes: Number(request.headers['content-length'] ?? 0) - LARGEST_FORM_WRAPPING,
      });
      // A sender who left while the file was being checked will never learn its id.
      if (request.socket.destroyed) await takeBackUpload(ctx, file.id);
      return file;
    } finally {
      // A browser reads the answer only once it has sent everything.
      request.raw.unpipe().resume();
    }
  },
  async 'GET files/{id}'(ctx, { params, ...exchange }) {
    const file = await getReadableFile(ctx, fileRules, params.id);
    const type = SHOWN_IN_PLACE.includes(file.kind) ? 'inline' : 'attachment';
    const { dir, base } = path.parse(storedPath(ctx.settings, file.id));
    return allowKeeping(exchange, file)
      .type(file.mediaType)
      .header('content-disposition', dispositionOf(file.name, type))
      .sendFile(base, dir, { contentType: false, cacheControl: false });
  },
  'DELETE files/{id}': (ctx, { params }) => takeBackUpload(ctx, params.id),
  async 'GET files/{id}/pages/{page}/image'(ctx, { params, query, ...exchange }) {
    const file = await getReadableFile(ctx, fileRules, params.id);
    const image = await getPageImage(ctx, file, params.page, query.width);
    return allowKeeping(exchange, file).type('image/webp').send(image);
  },
  async 'GET files/{id}/pages/{page}/text'(ctx, { params, ...exchange }) {
    const file = await getReadableFile(ctx, fileRules, params.id);
    const text = await getPageText(ctx, file, params.page);
    allowKeeping(exchange, file);
    return text;
  },
});
