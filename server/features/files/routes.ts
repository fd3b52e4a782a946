import { fileCalls } from '@common/contract/files';
import { defineRoutes } from '@server/platform/http/route';

export const fileRoutes = defineRoutes(fileCalls, {});
