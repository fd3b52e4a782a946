import { NOT_A_CLASS } from '@common/contract/schools';
import { PROBLEMS } from '@common/contract/validation';
import type { Phrase } from '@common/rules/language';

import { refuse as refuseSession } from '../session/refusals';
import { refuseUser } from '../users/refusals';

export const ROW_PROBLEMS = {
  damaged_letters: {
    ru: 'В «{text}» потеряны буквы: файл сохранён в кодировке без казахских букв. Сохраните исходный список как .xlsx',
    kk: '«{text}» мәтінінде әріптер жоғалған: файл қазақ әріптері жоқ кодтауда сақталған. Бастапқы тізімді .xlsx пішімінде сақтаңыз',
    en: 'Letters are lost in “{text}”: the file was saved in an encoding without Kazakh letters. Save the original list as .xlsx',
  },
  too_many_cells: {
    ru: '«{text}» стоит правее последнего столбца. Текст с запятыми нужно взять в кавычки',
    kk: '«{text}» соңғы бағаннан тыс тұр. Үтірі бар мәтінді тырнақшаға алу керек',
    en: '“{text}” is past the last column. Text with commas needs quotation marks',
  },
  name_missing: {
    ru: 'Нужны фамилия и имя',
    kk: 'Тегі мен аты керек',
    en: 'Both a surname and a first name are needed',
  },
  name_invalid: {
    ru: '«{text}» не похоже на имя',
    kk: '«{text}» адам атына ұқсамайды',
    en: '“{text}” does not look like a name',
  },
  surname_shortened: {
    ru: '«{text}»: сначала должна идти фамилия, без сокращений',
    kk: '«{text}»: алдымен тегі қысқартусыз жазылуы керек',
    en: '“{text}” must begin with the surname, written in full',
  },
  class_missing: { ru: 'Не указан класс', kk: 'Сынып көрсетілмеген', en: 'The class is missing' },
  class_invalid: NOT_A_CLASS,
  class_unclear: {
    ru: 'В школе нет класса {text}. Запишите каждый класс с его буквой, например 7А, 7Б, или сначала добавьте этот класс в школу',
    kk: 'Мектепте {text} сыныбы жоқ. Әр сыныпты өз әрпімен жазыңыз, мысалы 7А, 7Ә, немесе алдымен осы сыныпты мектепке қосыңыз',
    en: 'The school has no class {text}. Write each class with its letter, such as 7A, 7B, or add this class to the school first',
  },
  subject_missing: {
    ru: 'Не указан предмет',
    kk: 'Пән көрсетілмеген',
    en: 'The subject is missing',
  },
  subject_unknown: {
    ru: 'Предмета «{text}» нет в списке предметов',
    kk: '«{text}» пәні пәндер тізімінде жоқ',
    en: '“{text}” is not in the list of subjects',
  },
  email_invalid: PROBLEMS.email,
  email_taken: refuseSession('email_taken').reason,
  username_invalid: {
    ru: '«{text}» не годится как имя пользователя',
    kk: '«{text}» пайдаланушы аты бола алмайды',
    en: '“{text}” cannot be a username',
  },
  username_taken: refuseUser('username_taken').reason,
  wider_rights: refuseUser('wider_rights').reason,
  login_repeated: {
    ru: '«{text}» уже есть выше у другого человека',
    kk: '«{text}» жоғарыда басқа адамда көрсетілген',
    en: '“{text}” is given to somebody else above',
  },
  doubtful_match: {
    ru: 'Есть похожая учётная запись. Укажите, тот ли это человек',
    kk: 'Ұқсас тіркелгі бар. Бұл сол адам ба, көрсетіңіз',
    en: 'There is a similar account. Say whether it is the same person',
  },
} satisfies Record<string, Phrase>;

export interface RowProblem {
  code: keyof typeof ROW_PROBLEMS;
  text?: string;
}
