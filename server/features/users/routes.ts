import { userCalls } from '@common/contract/users';
import { defineRoutes } from '@server/platform/http/route';

export const userRoutes = defineRoutes(userCalls, {});
