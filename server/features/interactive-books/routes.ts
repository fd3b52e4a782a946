import { interactiveBookCalls } from '@common/contract/interactive-books';
import { defineRoutes } from '@server/platform/http/route';

import { launchBook } from './service';

export const interactiveBookRoutes = defineRoutes(interactiveBookCalls, {
  'GET books/{id}/launch': (ctx, { params, request }) =>
    launchBook(ctx, params.id, `${request.protocol}://${request.hostname}`),
});
