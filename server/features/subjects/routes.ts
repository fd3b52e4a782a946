import { subjectCalls } from '@common/contract/subjects';
import { defineRoutes } from '@server/platform/http/route';

import { changeSubject, createSubject, listSubjects } from './service';

export const subjectRoutes = defineRoutes(subjectCalls, {
  'GET subjects': (ctx, { query }) => listSubjects(ctx, query),
  'POST subjects': (ctx, { body }) => createSubject(ctx, body),
  'PATCH subjects/{id}': (ctx, { params, body }) => changeSubject(ctx, params.id, body),
});
