import { readingCalls } from '@common/contract/reading';
import { defineRoutes } from '@server/platform/http/route';

import { changeReading, getReading } from './service';

export const readingRoutes = defineRoutes(readingCalls, {
  'GET books/{id}/reading': (ctx, { params }) => getReading(ctx, params.id),
  'PATCH books/{id}/reading': (ctx, { params, body }) => changeReading(ctx, params.id, body),
});
