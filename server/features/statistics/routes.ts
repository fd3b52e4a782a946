import { statisticsCalls } from '@common/contract/statistics';
import { defineRoutes } from '@server/platform/http/route';

import { recordPing } from './recording';
import { getStatistics } from './service';

export const statisticsRoutes = defineRoutes(statisticsCalls, {
  'POST statistics': (ctx) => recordPing(ctx),
  'GET statistics': (ctx, { query }) => getStatistics(ctx, query),
});
