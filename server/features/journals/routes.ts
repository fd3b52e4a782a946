import { journalCalls } from '@common/contract/journals';
import { defineRoutes } from '@server/platform/http/route';

export const journalRoutes = defineRoutes(journalCalls, {});
