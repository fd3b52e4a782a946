import { groupCalls } from '@common/contract/groups';
import { defineRoutes } from '@server/platform/http/route';

import { changeGroup, createGroup, getGroup, listGroups, pickSubgroup } from './service';

export const groupRoutes = defineRoutes(groupCalls, {
  'GET groups': (ctx, { query }) => listGroups(ctx, query),
  'POST groups': (ctx, { body }) => createGroup(ctx, body),
  'GET groups/{id}': (ctx, { params }) => getGroup(ctx, params.id),
  'PATCH groups/{id}': (ctx, { params, body }) => changeGroup(ctx, params.id, body),
  'PUT groups/{id}/students': (ctx, { params, body }) =>
    pickSubgroup(ctx, params.id, body.studentIds),
});
