import type { Platform } from '@server/platform/context';
import { VERSION } from '@server/platform/package-files';
import { sql } from 'kysely';

export async function checkHealth({ db }: Platform) {
  await sql`select 1`.execute(db);
  return { status: 'ok' as const };
}

export function describeInstallation({ settings }: Platform) {
  return { version: VERSION, demo: settings.demo, supportEmail: settings.supportEmail ?? null };
}
