import cluster from 'node:cluster';

import { openApplication } from '../application';
import { issueTemporaryPassword } from '../features/session/credentials';
import { findUnclaimedAdministrator } from '../features/users/accounts';
import type { Platform } from '../platform/context';
import { ensureRealFolder } from '../platform/data-folder/demo-marker';
import { openPlatform } from '../platform/open-platform';
import { readSettings } from '../platform/settings';
import { announce } from './announce';
import { serveUntilStopped } from './lifetime';
import { reportReady, runProcesses } from './processes';

/** Only once the ports are open: a start that fails must not void the password of one that runs. */
async function welcome(platform: Platform): Promise<void> {
  const administrator = await findUnclaimedAdministrator(platform);
  if (!administrator) return announce(platform.settings, []);
  const password = await issueTemporaryPassword(platform, administrator.id, null);
  announce(platform.settings, [
    `  Sign in as ${administrator.username} with the one-time password ${password}`,
  ]);
}

export async function serve(): Promise<void> {
  const settings = readSettings(process.env);
  ensureRealFolder(settings);
  if (settings.processes === 1) {
    const application = await openApplication(settings);
    await serveUntilStopped(application);
    await welcome(application.platform);
  } else if (cluster.isPrimary) {
    await runProcesses(settings.processes);
    const { platform, close } = await openPlatform(settings);
    await welcome(platform).finally(close);
  } else {
    await serveUntilStopped(await openApplication(settings));
    reportReady();
  }
}
