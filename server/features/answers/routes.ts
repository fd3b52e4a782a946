import { answerCalls } from '@common/contract/answers';
import { defineRoutes } from '@server/platform/http/route';

import { handIn, takeBack, tickOff } from './handing-in';
import { saveAnswer } from './saving';
import { getMyTask, getOwnAnswer, listMyTasks, summariseMyTasks } from './service';

export const answerRoutes = defineRoutes(answerCalls, {
  'GET my/tasks': (ctx, { query }) => listMyTasks(ctx, query),
  'GET my/tasks/summary': summariseMyTasks,
  'GET my/tasks/{id}': (ctx, { params }) => getMyTask(ctx, params.id),
  'GET tasks/{id}/answer': (ctx, { params }) => getOwnAnswer(ctx, params.id),
  'PUT tasks/{id}/answer': (ctx, { params, body }) => saveAnswer(ctx, params.id, body),
  'POST tasks/{id}/answer/submit': (ctx, { params, body }) => handIn(ctx, params.id, body.revision),
  'POST tasks/{id}/answer/take-back': (ctx, { params, body }) =>
    takeBack(ctx, params.id, body.revision),
  'PUT tasks/{id}/answer/done': (ctx, { params, body }) => tickOff(ctx, params.id, body.done),
});
