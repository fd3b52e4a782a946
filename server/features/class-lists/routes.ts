import { classListCalls } from '@common/contract/class-lists';
import { defineRoutes } from '@server/platform/http/route';

export const classListRoutes = defineRoutes(classListCalls, {});
