import { searchWords } from '@common/rules/search-text';

const TITLES = {
  lastName: 'фамилия, тегі, surname, last name, family name',
  firstName: 'имя, аты, есімі, first name, given name, name',
  patronymic: 'отчество, әкесінің аты, patronymic, middle name',
  givenNames: 'имя отчество, имя и отчество, аты әкесінің аты',
  fullName: `фио, фи, фамилия имя, фамилия и имя, фамилия имя отчество, фамилия имя и отчество,
    полное имя, ученик, учащийся, обучающийся, учитель, педагог, аты-жөні, таә, тегі аты,
    тегі аты-жөні, тегі аты әкесінің аты, оқушы, мұғалім, full name, student, pupil, teacher`,
  nameThenSurname: 'имя фамилия, имя и фамилия, аты тегі, name surname, first and last name',
  className: `класс, классы, в каких классах, параллель, сынып, сыныбы, сыныптар, сыныптары, class,
    classes, class name, grade`,
  classLetter: 'литера, литер, буква, литері, әріп, letter',
  subject: 'предмет, предметы, пән, пәні, пәндер, пәндері, subject, subjects',
  position: 'должность, лауазымы, қызметі, position',
  email: `email, mail, email address, почта, эл почта, электронная почта, адрес электронной почты,
    эл адрес, электронный адрес, пошта, эл пошта, электрондық пошта, электронды пошта`,
  username: 'логин, имя пользователя, пайдаланушы аты, login, username',
};

export type Column = keyof typeof TITLES;

const LONGEST_TITLE = 100;

/** Each text as written, and as a code page with no Kazakh letters leaves it. */
const spellings = (texts: string) =>
  texts.split(',').flatMap((text) => [text, text.replace(/[әғқңөұүһ]/g, '')]);

const wordSet = (texts: string) => new Set(spellings(texts).flatMap(searchWords));

const WHOSE = {
  student: wordSet(`ученик, ученика, учеников, учащийся, учащегося, учащихся, обучающийся,
    обучающегося, обучающихся, ребёнка, оқушы, оқушының, оқушылардың, баланың, білім алушының,
    student, pupil`),
  teacher: wordSet(`учитель, учителя, учителей, педагог, педагога, преподавателя, мұғалім,
    мұғалімнің, мұғалімдердің, педагогтің, педагогтың, teacher`),
  parent: wordSet(`родитель, родителя, родители, родителей, мать, матери, отец, отца, ата-ана,
    ата-анасы, ата-анасының, әкесі, parent, parents, mother, father`),
};

const QUALIFIERS = new Set([
  ...WHOSE.student,
  ...WHOSE.teacher,
  ...wordSet('полностью, преподаваемый, преподаваемые, толық, оқытатын, сабақ беретін, taught, s'),
]);

const COLUMN_BY_TITLE = new Map(
  Object.entries(TITLES).flatMap(([column, titles]) =>
    spellings(titles).map((title) => [searchWords(title).join(''), column as Column]),
  ),
);

const wordsOf = (title: string) => searchWords(title.replaceAll('?', ''));

export const isAbout = (whom: keyof typeof WHOSE, title: string) =>
  wordsOf(title).some((word) => WHOSE[whom].has(word));

const named = (words: string[]) =>
  COLUMN_BY_TITLE.get(words.join('')) ??
  COLUMN_BY_TITLE.get(words.filter((word) => !QUALIFIERS.has(word)).join(''));

/** As in «Сынып / Класс». */
const namedTwice = (words: string[]) =>
  words
    .map((_, cut) => [named(words.slice(0, cut)), named(words.slice(cut))])
    .find(([first, second]) => first && first === second)?.[0];

export function columnOf(title: string): Column | undefined {
  if (title.length > LONGEST_TITLE || isAbout('parent', title)) return undefined;
  const words = wordsOf(title.replace(/\(.*?\)|\[.*?\]/g, ''));
  return named(words) ?? namedTwice(words);
}
