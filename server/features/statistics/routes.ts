import { statisticsCalls } from '@common/contract/statistics';
import { defineRoutes } from '@server/platform/http/route';

export const statisticsRoutes = defineRoutes(statisticsCalls, {});
