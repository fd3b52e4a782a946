import { type Phrase, say } from '@common/rules/language';
import { inTransaction, type Platform, type VisitorContext } from '@server/platform/context';
import { ensureMailWorks, sendMail } from '@server/platform/mail/mail';

import { type Allowance, spendAllowance } from './allowances';
import { replacePassword } from './credentials';
import { findAccount, insertRecoveryLink, takeRecoveryLink } from './queries';
import { refuse } from './refusals';
import { fingerprint, hashPassword, newSecret } from './secrets';

const LETTERS_PER_ADDRESS: Allowance = { uses: 5, minutes: 60 };

const SUBJECT: Phrase = {
  ru: 'Восстановление пароля',
  kk: 'Құпиясөзді қалпына келтіру',
  en: 'Password recovery',
};

const LETTER: Phrase = {
  ru: `Здравствуйте, {name}!

Чтобы задать новый пароль для учётной записи {username}, откройте ссылку:
{link}

Она действует один час и сработает один раз. Если вы не просили сменить пароль, ничего делать не нужно.`,
  kk: `Сәлеметсіз бе, {name}!

{username} тіркелгісіне жаңа құпиясөз орнату үшін мына сілтемені ашыңыз:
{link}

Сілтеме бір сағат ішінде бір рет қана жұмыс істейді. Құпиясөзді ауыстыруды сұрамаған болсаңыз, ештеңе істеудің қажеті жоқ.`,
  en: `Hello, {name}!

To set a new password for the account {username}, open this link:
{link}

It works once, for an hour. If you did not ask for it, you need do nothing.`,
};

/** Whatever can refuse comes before the look-up, so the answer never tells who has an account. */
export async function requestRecovery(ctx: VisitorContext, email: string): Promise<void> {
  await ensureMailWorks(ctx);
  await spendAllowance(ctx, `recovery:${fingerprint(email)}`, LETTERS_PER_ADDRESS);
  const account = await findAccount(ctx.db, 'email', email);
  if (!account || account.blockedAt) return;

  const token = newSecret();
  // Browsers do not send the fragment, so the token stays out of every proxy's log.
  const link = `${ctx.settings.publicUrl}/new-password#token=${token}`;
  const text = say(LETTER, ctx.language, {
    name: account.firstName,
    username: account.username,
    link,
  });
  await inTransaction(ctx, async (ctx) => {
    await insertRecoveryLink(ctx.db, account.id, fingerprint(token));
    await sendMail(ctx, { to: email, subject: SUBJECT[ctx.language], text, userId: account.id });
  });
}

export async function completeRecovery(ctx: Platform, token: string, password: string) {
  const passwordHash = await hashPassword(password);
  await inTransaction(ctx, async (ctx) => {
    const link = await takeRecoveryLink(ctx.db, fingerprint(token));
    if (!link) throw refuse('recovery_link_invalid');
    await replacePassword(ctx, link.userId, { passwordHash, mustChangePassword: false });
  });
}
