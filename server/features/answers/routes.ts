import { answerCalls } from '@common/contract/answers';
import { defineRoutes } from '@server/platform/http/route';

export const answerRoutes = defineRoutes(answerCalls, {});
