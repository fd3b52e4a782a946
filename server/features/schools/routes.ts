import { schoolCalls } from '@common/contract/schools';
import { defineRoutes } from '@server/platform/http/route';

import { addClasses, listClasses, removeClass, renameClass } from './classes';
import { changeSchool, createSchool, getFirstSteps, getSchool, listSchools } from './service';
import { beginNextYear, getQuarters, setQuarters } from './year';

export const schoolRoutes = defineRoutes(schoolCalls, {
  'GET schools': (ctx, { query }) => listSchools(ctx, query),
  'POST schools': (ctx, { body }) => createSchool(ctx, body),
  'GET schools/{id}': (ctx, { params }) => getSchool(ctx, params.id),
  'PATCH schools/{id}': (ctx, { params, body }) => changeSchool(ctx, params.id, body),
  'GET schools/{id}/quarters': (ctx, { params, query }) =>
    getQuarters(ctx, params.id, query.schoolYear),
  'PUT schools/{id}/quarters': (ctx, { params, body }) => setQuarters(ctx, params.id, body),
  'POST schools/{id}/next-year': (ctx, { params, body }) => beginNextYear(ctx, params.id, body),
  'POST schools/{id}/classes': (ctx, { params, body }) => addClasses(ctx, params.id, body.classes),
  'GET classes': (ctx, { query }) => listClasses(ctx, query),
  'PATCH classes/{id}': (ctx, { params, body }) => renameClass(ctx, params.id, body.name),
  'DELETE classes/{id}': (ctx, { params }) => removeClass(ctx, params.id),
  'GET first-steps': getFirstSteps,
});
