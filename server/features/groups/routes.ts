import { groupCalls } from '@common/contract/groups';
import { defineRoutes } from '@server/platform/http/route';

export const groupRoutes = defineRoutes(groupCalls, {});
