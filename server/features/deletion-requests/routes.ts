import { deletionRequestCalls } from '@common/contract/deletion-requests';
import { defineRoutes } from '@server/platform/http/route';

export const deletionRequestRoutes = defineRoutes(deletionRequestCalls, {});
