import { classListCalls } from '@common/contract/class-lists';
import { MEGABYTE } from '@common/rules/limits';
import { defineRoutes, type Exchange } from '@server/platform/http/route';

import { refuse } from '../files/refusals';
import { importClassList } from './service';

async function receiveFile({ request }: Exchange, limit: number): Promise<Buffer> {
  const bytes = await request
    .file({ limits: { fileSize: Math.floor(limit * MEGABYTE) } })
    .then((part) => part?.toBuffer())
    .catch((error: NodeJS.ErrnoException) => {
      if (error.code === 'FST_REQ_FILE_TOO_LARGE')
        throw refuse('file_too_large', { values: { limit } });
    });
  if (!bytes) throw refuse('upload_failed');
  if (bytes.length === 0) throw refuse('file_too_small');
  return bytes;
}

export const classListRoutes = defineRoutes(classListCalls, {
  async 'POST users/import'(ctx, { query, ...exchange }) {
    return importClassList(
      ctx,
      query,
      await receiveFile(exchange, ctx.settings.limits.classListMb),
    );
  },
});
