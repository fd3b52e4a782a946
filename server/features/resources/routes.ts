import { resourceCalls } from '@common/contract/resources';
import { defineRoutes } from '@server/platform/http/route';

export const resourceRoutes = defineRoutes(resourceCalls, {});
