import { dailyBackupJob } from '../backup/automatic';
import { embeddedUpkeepJobs } from '../database/embedded/upkeep';
import { deliverMailJob, trimOutboxJob } from '../mail/delivery';
import type { Settings } from '../settings';
import type { AnyJob } from './job';

export const platformJobs = (settings: Settings): AnyJob[] => [
  deliverMailJob,
  trimOutboxJob,
  ...(settings.databaseUrl ? [] : embeddedUpkeepJobs),
  ...(settings.backsUpDaily ? [dailyBackupJob] : []),
];
