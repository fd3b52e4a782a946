import type { Database } from '@server/platform/database/tables';

/** The stored secret. The offered one is kept only by the first process ever to ask. */
export async function agreeOnSecret(db: Database, purpose: string, offered: string) {
  const { secret } = await db
    .insertInto('signingKeys')
    .values({ purpose, secret: offered })
    .onConflict((same) => same.column('purpose').doUpdateSet({ purpose }))
    .returning('secret')
    .executeTakeFirstOrThrow();
  return secret;
}
