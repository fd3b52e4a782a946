import { resultCalls } from '@common/contract/results';
import { defineRoutes } from '@server/platform/http/route';

export const resultRoutes = defineRoutes(resultCalls, {});
