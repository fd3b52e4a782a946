import type { Platform } from '../context';

export interface Message {
  to: string;
  subject: string;
  text: string;
  /** The account that the message is about; erasing it erases the message. */
  userId: number | null;
}

/** Refuses, telling the user to try again, when mail cannot be sent now. */
export async function ensureMailWorks({ db }: Platform): Promise<void> {
  await db.selectFrom('outbox').select('id').limit(1).execute();
}

/** Puts the message in the outbox, from which it is delivered. */
export async function sendMail({ db }: Platform, message: Message): Promise<void> {
  const { to, subject, text, userId } = message;
  await db.insertInto('outbox').values({ recipient: to, subject, body: text, userId }).execute();
}
