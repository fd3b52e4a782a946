import { inTransaction, type Platform } from '../context';
import { enqueue } from '../jobs/job';
import { defineRefusals } from '../refusal';
import { deliverMailJob } from './delivery';
import { openSmtp } from './smtp';

interface Message {
  /** Empty for a message that stays in the outbox, where the operator reads it. */
  to: string;
  subject: string;
  text: string;
  /** The account that the message is about; erasing it erases the message. */
  userId: number | null;
}

const refuse = defineRefusals({
  mail_unavailable: {
    status: 503,
    ru: 'Не удалось отправить письмо. Попробуйте ещё раз через несколько минут',
    kk: 'Хатты жіберу мүмкін болмады. Бірнеше минуттан кейін қайталап көріңіз',
    en: 'The email could not be sent. Please try again in a few minutes',
  },
});

// Visitors cause these checks, so they share one, and cannot flood the mail server.
const checksInProgress = new Map<string, Promise<unknown>>();

/** Refuses, telling the user to try again, when mail cannot be sent now. */
export async function ensureMailWorks({ settings: { smtpUrl }, log }: Platform): Promise<void> {
  if (!smtpUrl) return;
  const check = checksInProgress.get(smtpUrl) ?? openSmtp(smtpUrl).then((smtp) => smtp.verify());
  checksInProgress.set(smtpUrl, check);
  try {
    await check;
  } catch (error) {
    log.error({ err: error }, 'the server in SMTP_URL does not take mail');
    throw refuse('mail_unavailable');
  } finally {
    checksInProgress.delete(smtpUrl);
  }
}

/** Puts the message in the outbox, from which it is delivered. */
export function sendMail(platform: Platform, { to, subject, text, userId }: Message) {
  return inTransaction(platform, async (ctx) => {
    const { id } = await ctx.db
      .insertInto('outbox')
      .values({ recipient: to, subject, body: text, userId })
      .returning('id')
      .executeTakeFirstOrThrow();
    if (to && ctx.settings.smtpUrl) await enqueue(ctx, deliverMailJob, { messageId: id });
  });
}

export function findLatestMessages({ db }: Platform, count: number) {
  return db.selectFrom('outbox').selectAll().orderBy('id', 'desc').limit(count).execute();
}
