import { classListCalls } from '@common/contract/class-lists';
import { MEGABYTE } from '@common/rules/limits';
import { defineRoutes, type Exchange } from '@server/platform/http/route';

import { refuse } from '../files/refusals';
import { importClassList } from './service';

async function receiveFile({ request }: Exchange, limit: number): Promise<Buffer> {
  const part = await request
    .file({ limits: { fileSize: limit * MEGABYTE } })
    .catch(() => undefined);
  const bytes = await part?.toBuffer().catch(() => undefined);
  // `toBuffer` does not always fail for a file that was cut off at the limit.
  if (part?.file.truncated) throw refuse('file_too_large', { values: { limit } });
  if (!bytes) throw refuse('upload_failed');
  if (bytes.length === 0) throw refuse('file_too_small');
  return bytes;
}

export const classListRoutes = defineRoutes(classListCalls, {
  async 'POST users/import'(ctx, { query, ...exchange }) {
    // Elsewhere a parameter with no value counts as absent, but a bare `?dryRun` asks for a preview.
    const isBare = (exchange.request.query as { dryRun?: string }).dryRun === '';
    const file = await receiveFile(exchange, ctx.settings.limits.classListMb);
    return importClassList(ctx, { ...query, dryRun: query.dryRun || isBare }, file);
  },
});
