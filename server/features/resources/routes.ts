import { resourceCalls } from '@common/contract/resources';
import { defineRoutes } from '@server/platform/http/route';

import * as service from './service';

export const resourceRoutes = defineRoutes(resourceCalls, {
  'GET resources': (ctx, { query }) => service.listResources(ctx, query),
  'GET resources/filters': service.getResourceFilters,
  'POST resources': (ctx, { body }) => service.createResource(ctx, body),
  'GET resources/{id}': (ctx, { params }) => service.getResource(ctx, params.id),
  'PATCH resources/{id}': (ctx, { params, body }) => service.changeResource(ctx, params.id, body),
  'DELETE resources/{id}': (ctx, { params }) => service.deleteResource(ctx, params.id),
});
