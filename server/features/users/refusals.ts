import { defineRefusals } from '@server/platform/refusal';

export const refuseUser = defineRefusals({
  user_not_found: {
    status: 404,
    ru: 'Пользователь не найден',
    kk: 'Пайдаланушы табылмады',
    en: 'User not found',
  },
  accounts_not_found: {
    status: 404,
    ru: 'Здесь нет ни одной учётной записи',
    kk: 'Мұнда бірде-бір тіркелгі жоқ',
    en: 'There are no accounts here',
  },
  username_taken: {
    status: 409,
    ru: 'Это имя пользователя уже занято',
    kk: 'Бұл пайдаланушы аты бос емес',
    en: 'This username is already taken',
  },
  wider_rights: {
    status: 403,
    ru: 'У вас недостаточно прав, чтобы менять эту учётную запись',
    kk: 'Бұл тіркелгіні өзгертуге құқығыңыз жеткіліксіз',
    en: 'You are not allowed to change this account',
  },
  own_rights: {
    status: 403,
    ru: 'Добавить вам роль может только другой администратор',
    kk: 'Сізге рөлді тек басқа әкімші қоса алады',
    en: 'Only another administrator can give you a role',
  },
  own_account: {
    status: 403,
    ru: 'С вашей учётной записью это может сделать только другой администратор',
    kk: 'Тіркелгіңізге қатысты бұл әрекетті тек басқа әкімші жасай алады',
    en: 'Only another administrator can do this to your account',
  },
  own_credentials: {
    status: 403,
    ru: 'Свой пароль и почту меняйте в профиле',
    kk: 'Өз құпиясөзіңіз бен поштаңызды профильде өзгертіңіз',
    en: 'Change your own password and email in your profile',
  },
  all_schools_needs_admin: {
    status: 400,
    ru: 'Доступ ко всем школам бывает только у администратора',
    kk: 'Барлық мектепке тек әкімші қол жеткізе алады',
    en: 'Only an administrator can manage all schools',
  },
  class_needs_student: {
    status: 400,
    ru: 'В класс можно зачислить только действующего ученика этой школы',
    kk: 'Сыныпқа осы мектепте оқып жүрген оқушыны ғана қабылдауға болады',
    en: 'Only a current student of this school can join the class',
  },
  too_many_slips: {
    status: 400,
    ru: 'За один раз можно выдать не больше {limit} паролей',
    kk: 'Бір ретте ең көбі {limit} құпиясөз беруге болады',
    en: 'At most {limit} passwords can be issued at once',
  },
  last_administrator: {
    status: 409,
    ru: 'Должен остаться хотя бы один администратор всех школ',
    kk: 'Барлық мектепті басқаратын кемінде бір әкімші қалуы керек',
    en: 'At least one administrator of all schools must remain',
  },
});
