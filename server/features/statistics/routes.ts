import { statisticsCalls } from '@common/contract/statistics';
import { defineRoutes } from '@server/platform/http/route';

import { recordPing } from './recording';

export const statisticsRoutes = defineRoutes(statisticsCalls, {
  'POST statistics': (ctx) => recordPing(ctx),
});
