import { taskCalls } from '@common/contract/tasks';
import { defineRoutes } from '@server/platform/http/route';

export const taskRoutes = defineRoutes(taskCalls, {});
