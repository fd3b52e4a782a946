import { schoolCalls } from '@common/contract/schools';
import { defineRoutes } from '@server/platform/http/route';

export const schoolRoutes = defineRoutes(schoolCalls, {});
