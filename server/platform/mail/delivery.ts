import { sql } from 'kysely';

import type { AnyJob, Job } from '../jobs/job';
import { openSmtp, senderAddress } from './smtp';

type SmtpError = NodeJS.ErrnoException & { responseCode?: number };

/**
 * Marks the message as sent first, and lifts the mark only when it surely was not taken. So one
 * whose fate is unknown, after a crash or a broken connection, is never sent a second time.
 */
export const deliverMailJob: Job<{ messageId: number }> = {
  name: 'deliver-mail',
  async run({ db, settings, log }, { messageId }) {
    if (!settings.smtpUrl) return;
    const smtp = await openSmtp(settings.smtpUrl);
    const from = senderAddress(settings, settings.smtpUrl);
    await smtp.verify();

    const row = db.updateTable('outbox').where('id', '=', messageId);
    const message = await row
      .set({ sentAt: sql`now()`, problem: null })
      .where('sentAt', 'is', null)
      .returning(['recipient as to', 'subject', 'body as text'])
      .executeTakeFirst();
    if (!message) return;

    await smtp.sendMail({ ...message, from }).catch(async (error: SmtpError) => {
      const { responseCode = 0, syscall } = error;
      const untaken = responseCode > 0 || syscall === 'connect';
      await row.set({ problem: error.message, ...(untaken && { sentAt: null }) }).execute();
      if (untaken && responseCode < 500) throw error;
      log.error({ messageId, responseCode }, 'mail not delivered; the outbox command says why');
    });
  },
};

export const trimOutboxJob: AnyJob = {
  name: 'trim-outbox',
  everyMinutes: 24 * 60,
  async run({ db }) {
    const aMonthAgo = sql<string>`now() - interval '30 days'`;
    await db.deleteFrom('outbox').where('createdAt', '<', aMonthAgo).execute();
  },
};
