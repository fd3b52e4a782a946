import { userCalls } from '@common/contract/users';
import { defineRoutes } from '@server/platform/http/route';

import { createUser } from './accounts';
import { changeUser } from './changes';
import { getUser, listUsers } from './service';
import { issueFirstPasswords, resetPassword } from './slips';

export const userRoutes = defineRoutes(userCalls, {
  'GET users': (ctx, { query }) => listUsers(ctx, query),
  'POST users': (ctx, { body }) => createUser(ctx, body),
  'GET users/{id}': (ctx, { params }) => getUser(ctx, params.id),
  'PATCH users/{id}': (ctx, { params, body }) => changeUser(ctx, params.id, body),
  'POST users/{id}/password': (ctx, { params }) => resetPassword(ctx, params.id),
  'POST password-slips': (ctx, { body }) => issueFirstPasswords(ctx, body),
});
