import type { Platform, VisitorContext } from '@server/platform/context';
import { VERSION } from '@server/platform/package-files';
import { sql } from 'kysely';

export async function checkHealth({ db }: Platform) {
  await sql`select 1`.execute(db);
  return { status: 'ok' as const };
}

export function describeInstallation({ settings, language }: VisitorContext) {
  const sampleAccounts = settings.sampleAccounts.map((account) => ({
    ...account,
    caption: account.caption[language],
  }));
  return { version: VERSION, sampleAccounts, supportEmail: settings.supportEmail ?? null };
}
