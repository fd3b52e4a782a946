import { subjectCalls } from '@common/contract/subjects';
import { defineRoutes } from '@server/platform/http/route';

export const subjectRoutes = defineRoutes(subjectCalls, {});
