import { defineRefusals } from '@server/platform/refusal';

export const refuse = defineRefusals({
  // Not a 401, which would send the client away from the form.
  wrong_credentials: {
    status: 400,
    ru: 'Неверное имя пользователя или пароль',
    kk: 'Пайдаланушы аты немесе құпиясөз қате',
    en: 'Wrong username or password',
  },
  wrong_password: { status: 400, ru: 'Неверный пароль', kk: 'Құпиясөз қате', en: 'Wrong password' },
  same_password: {
    status: 400,
    ru: 'Новый пароль должен отличаться от прежнего',
    kk: 'Жаңа құпиясөз бұрынғысынан өзгеше болуы керек',
    en: 'The new password must differ from the old one',
  },
  recovery_link_invalid: {
    status: 400,
    ru: 'Ссылка устарела или уже использована. Запросите новую',
    kk: 'Сілтеменің мерзімі өткен немесе ол пайдаланылған. Жаңасын сұраңыз',
    en: 'This link has expired or was already used. Ask for a new one',
  },
  account_blocked: {
    status: 403,
    ru: 'Учётная запись заблокирована. Обратитесь к администратору',
    kk: 'Тіркелгі бұғатталған. Әкімшіге хабарласыңыз',
    en: 'This account is blocked. Ask the administrator',
  },
  password_change_required: {
    status: 403,
    ru: 'Сначала придумайте свой пароль',
    kk: 'Алдымен өз құпиясөзіңізді орнатыңыз',
    en: 'Choose your own password first',
  },
  email_taken: {
    status: 409,
    ru: 'Этот адрес электронной почты уже занят',
    kk: 'Бұл электрондық пошта мекенжайы бос емес',
    en: 'This email is already taken',
  },
  too_many_attempts: {
    status: 429,
    ru: 'Слишком много попыток. Повторите через {minutes} мин',
    kk: 'Талпыныс тым көп. {minutes} минуттан кейін қайталаңыз',
    en: 'Too many attempts. Try again in {minutes} min',
  },
});
