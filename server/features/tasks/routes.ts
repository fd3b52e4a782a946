import { taskCalls } from '@common/contract/tasks';
import { defineRoutes } from '@server/platform/http/route';

import { getTask, listTasks } from './service';
import { copyTask, createTask, deleteTask, updateTask } from './setting';

export const taskRoutes = defineRoutes(taskCalls, {
  'GET tasks': (ctx, { query }) => listTasks(ctx, query),
  'POST tasks': (ctx, { body }) => createTask(ctx, body),
  'GET tasks/{id}': (ctx, { params }) => getTask(ctx, params.id),
  'PATCH tasks/{id}': (ctx, { params, body }) => updateTask(ctx, params.id, body),
  'POST tasks/{id}/copy': (ctx, { params, body }) => copyTask(ctx, params.id, body.deadline),
  'DELETE tasks/{id}': (ctx, { params }) => deleteTask(ctx, params.id),
});
