import { searchWords } from '@common/rules/search-text';

import { ListFault } from './fault';

const TITLES = {
  lastName: 'фамилия, тегі, surname, last name, family name',
  firstName: 'имя, аты, есімі, first name, given name, name',
  patronymic: 'отчество, әкесінің аты, patronymic, middle name',
  fullName: `фио, фи, фамилия имя, фамилия и имя, фамилия имя отчество, полное имя, ученик,
    учащийся, учитель, аты-жөні, таә, тегі аты, тегі аты әкесінің аты, толық аты-жөні, оқушы,
    мұғалім, full name, student, pupil, teacher`,
  nameThenSurname: 'имя фамилия, имя и фамилия, аты тегі, name surname, first and last name',
  className: 'класс, классы, параллель, сынып, сыныбы, сыныптар, class, classes, class name, grade',
  classLetter: 'литера, литер, буква, литері, әріп, letter',
  subject: 'предмет, предметы, пән, пәні, пәндер, subject, subjects',
  email: `email, mail, email address, почта, эл почта, электронная почта, адрес электронной почты,
    пошта, эл пошта, электрондық пошта, электронды пошта`,
  username: 'логин, имя пользователя, пайдаланушы аты, login, username',
};

export type Column = keyof typeof TITLES;
export type Columns = Partial<Record<Column, number>>;

const LONGEST_TITLE = 100;

/** Each text as written, and as a code page with no Kazakh letters leaves it. */
const spellings = (texts: string) =>
  texts.split(',').flatMap((text) => [text, text.replace(/[әғқңөұүһ]/g, '')]);

const WHOSE = new Set(
  spellings(
    'ученика,учащегося,учащихся,обучающегося,учителя,оқушының,мұғалімнің,student,pupil,teacher,s',
  ).flatMap(searchWords),
);

const COLUMN_BY_TITLE = new Map(
  Object.entries(TITLES).flatMap(([column, titles]) =>
    spellings(titles).map((title) => [searchWords(title).join(''), column as Column]),
  ),
);

function columnOf(title: string): Column | undefined {
  if (title.length > LONGEST_TITLE) return undefined;
  const words = searchWords(title.replace(/\(.*\)|\?/g, ''));
  return (
    COLUMN_BY_TITLE.get(words.join('')) ??
    COLUMN_BY_TITLE.get(words.filter((word) => !WHOSE.has(word)).join(''))
  );
}

const NAMING: (Column | undefined)[] = ['lastName', 'firstName', 'fullName', 'nameThenSurname'];

/** Which column holds what, if this is a row with at least so many known headers. */
export function readHeaders(cells: string[], line: number, atLeast: number): Columns | undefined {
  const titles = cells.map(columnOf);
  const known = titles.filter(Boolean);
  if (known.length < atLeast || !known.some((column) => NAMING.includes(column))) return undefined;

  const columns: Columns = {};
  titles.forEach((column, index) => {
    if (column && column in columns) throw new ListFault('list_column_twice', line, cells[index]);
    if (column) columns[column] = index;
  });
  // With no surname beside it, "Name" is the whole name.
  const { firstName, ...others } = columns;
  return 'lastName' in columns ? columns : { fullName: firstName, ...others };
}
