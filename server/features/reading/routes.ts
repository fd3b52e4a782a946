import { readingCalls } from '@common/contract/reading';
import { defineRoutes } from '@server/platform/http/route';

export const readingRoutes = defineRoutes(readingCalls, {});
