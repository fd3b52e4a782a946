import { deletionRequestCalls } from '@common/contract/deletion-requests';
import { defineRoutes } from '@server/platform/http/route';

import { closeRequest, grantRequest, listRequests, requestDeletion } from './service';

export const deletionRequestRoutes = defineRoutes(deletionRequestCalls, {
  'POST deletion-requests': (ctx, { body, request }) => requestDeletion(ctx, body, request.ip),
  'GET deletion-requests': (ctx, { query }) => listRequests(ctx, query),
  'POST deletion-requests/{id}/erase': (ctx, { params, body }) =>
    grantRequest(ctx, params.id, body.userId),
  'DELETE deletion-requests/{id}': (ctx, { params }) => closeRequest(ctx, params.id),
});
