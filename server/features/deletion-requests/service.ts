import {
  DAYS_TO_ERASE,
  type DeletionRequest,
  type NewDeletionRequest,
} from '@common/contract/deletion-requests';
import type { List, ListQuery } from '@common/contract/fields';
import { DEFAULT_LANGUAGE, type Language, type Phrase, say } from '@common/rules/language';
import { parseAbsolute } from '@internationalized/date';
import { type Context, inTransaction, type VisitorContext } from '@server/platform/context';
import { ensureMailWorks, sendMail } from '@server/platform/mail/mail';
import { refuseRequest } from '@server/platform/refusal';

import { removeAbandonedFiles } from '../files/sweep';
import { type Allowance, spendAllowance } from '../session/allowances';
import { fingerprint } from '../session/secrets';
import { eraseUser } from '../users/changes';
import { refuseUser } from '../users/refusals';
import * as queries from './queries';

const REQUESTS_PER_LOGIN: Allowance = { uses: 3, minutes: 60 };
// Generous, since a whole school sends from one address.
const REQUESTS_PER_SENDER: Allowance = { uses: 60, minutes: 60 };
const REQUESTS_IN_ALL: Allowance = { uses: 300, minutes: 60 };

const SUBJECT: Phrase = {
  ru: 'Запрос на удаление учётной записи',
  kk: 'Тіркелгіні жою туралы сұрау',
  en: 'Account deletion request',
};

const LETTER: Phrase = {
  ru: `Поступил запрос на удаление учётной записи и её данных.
Учётная запись: {username}

Администратор должен выяснить, кто его отправил, и принять решение в течение {days} дней. До этого ничего не удаляется.
{link}`,
  kk: `Тіркелгіні және оның деректерін жою туралы сұрау келді.
Тіркелгі: {username}

Әкімші оны кім жібергенін анықтап, {days} күн ішінде шешім қабылдауы керек. Оған дейін ештеңе жойылмайды.
{link}`,
  en: `Somebody asked for an account and its data to be erased.
Account: {username}

An administrator must find out who sent the request and decide within {days} days. Nothing is erased until then.
{link}`,
};

/** Anyone can send one, so the letter repeats nothing that they typed. */
export async function requestDeletion(
  ctx: VisitorContext,
  request: NewDeletionRequest,
  sender: string,
) {
  await ensureMailWorks(ctx);
  await spendAllowance(ctx, `deletion-from:${fingerprint(sender)}`, REQUESTS_PER_SENDER);
  await spendAllowance(ctx, `deletion:${fingerprint(request.login)}`, REQUESTS_PER_LOGIN);
  await spendAllowance(ctx, 'deletions', REQUESTS_IN_ALL);

  const account = await queries.findAccountByLogin(ctx.db, request.login);
  const schoolId = account && !account.allSchools ? account.schoolId : null;
  const administrators = await queries.findAdministratorAddresses(ctx.db, schoolId);
  const readers = new Map<string, Language>();
  for (const { email, language } of administrators) {
    if (email) readers.set(email, language ?? DEFAULT_LANGUAGE);
  }
  const { supportEmail = '' } = ctx.settings;
  if (supportEmail || readers.size === 0) readers.set(supportEmail, DEFAULT_LANGUAGE);
  if (account?.email) readers.set(account.email, ctx.language);
  const userId = account?.id ?? null;
  const values = {
    username: account?.username ?? '—',
    days: DAYS_TO_ERASE,
    link: `${ctx.settings.publicUrl}/users?tab=requests`,
  };
  await inTransaction(ctx, async (ctx) => {
    await queries.insertRequest(ctx.db, request, userId);
    for (const [to, language] of readers) {
      await sendMail(ctx, {
        to,
        userId,
        subject: SUBJECT[language],
        text: say(LETTER, language, values),
      });
    }
  });
}

const dueAt = (createdAt: string) =>
  parseAbsolute(createdAt, 'UTC').add({ days: DAYS_TO_ERASE }).toAbsoluteString();

export async function listRequests(ctx: Context, query: ListQuery): Promise<List<DeletionRequest>> {
  const { items, total } = await queries.findRequests(ctx, query);
  return { items: items.map((item) => ({ ...item, dueAt: dueAt(item.createdAt) })), total };
}

export async function closeRequest(ctx: Context, id: number) {
  const request = await queries.findRequest(ctx, id);
  if (!request) throw refuseRequest('not_found');
  await queries.deleteRequest(ctx.db, id);
  return request;
}

export async function grantRequest(ctx: Context, id: number, userId: number): Promise<void> {
  await inTransaction(ctx, async (ctx) => {
    const request = await closeRequest(ctx, id);
    if (request.userId !== userId) throw refuseUser('user_not_found', { field: 'userId' });
    await queries.deleteMentions(ctx.db, await eraseUser(ctx, userId));
  });
  await removeAbandonedFiles(ctx);
}
