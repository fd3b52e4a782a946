import { issueTemporaryPassword } from '../features/session/credentials';
import { findAccountByLogin } from '../features/session/service';
import { createBackup } from '../platform/backup/backup';
import type { Platform } from '../platform/context';
import { findLatestMessages } from '../platform/mail/mail';
import { OperatorError } from '../platform/operator-error';

const MESSAGES_SHOWN = 50;

async function backup(platform: Platform, folder: string): Promise<string> {
  const { rows, files, lostFiles } = await createBackup(platform, folder);
  return [
    `Saved ${rows} rows and ${files - lostFiles.length} files in ${folder}`,
    ...lostFiles.map((id) => `The file ${id} is missing from the data folder.`),
  ].join('\n');
}

async function outbox(platform: Platform): Promise<string> {
  const messages = (await findLatestMessages(platform, MESSAGES_SHOWN)).reverse();
  const letters = messages.map(({ recipient, subject, createdAt, sentAt, problem, body }) =>
    [
      `To: ${recipient}`,
      `Subject: ${subject}`,
      `Date: ${createdAt}`,
      `Status: ${problem ?? (sentAt ? 'sent' : 'not sent')}`,
      '',
      body,
    ].join('\n'),
  );
  return letters.join(`\n\n${'-'.repeat(72)}\n`) || 'The outbox is empty.';
}

async function resetPassword(platform: Platform, login: string): Promise<string> {
  const account = await findAccountByLogin(platform, login);
  if (!account) throw new OperatorError(`No active account has the username or e-mail ${login}.`);
  const password = await issueTemporaryPassword(platform, account.id, null);
  const caveat = account.blockedAt
    ? '\nThe account is blocked; an administrator can unblock it.'
    : '';
  return `Sign in as ${account.username} with the one-time password ${password}${caveat}`;
}

/** Each gives the text to print, since it may run inside the server on the command's behalf. */
const ACTIONS = { backup, outbox, resetPassword };

export interface UpkeepRequest {
  action: keyof typeof ACTIONS;
  argument: string;
}

export const performUpkeep = (platform: Platform, { action, argument }: UpkeepRequest) =>
  ACTIONS[action](platform, argument);
