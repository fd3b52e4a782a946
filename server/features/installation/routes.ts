import { installationCalls } from '@common/contract/installation';
import { defineRoutes } from '@server/platform/http/route';

import { checkHealth, describeInstallation } from './service';

export const installationRoutes = defineRoutes(installationCalls, {
  'GET health': checkHealth,
  'GET installation': describeInstallation,
});
