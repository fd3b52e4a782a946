import { email } from '@common/contract/fields';
import type { Subject } from '@common/contract/subjects';
import { LONGEST_NAME, username } from '@common/contract/users';
import {
  type ClassName,
  formatClassName,
  parseClassName,
  splitClassNames,
} from '@common/rules/class-name';
import { fullName } from '@common/rules/names';

import type { Entry } from './reading/entry';
import { refuse } from './refusals';
import type { RowProblem } from './row-problems';
import { type SubjectReader, subjectReader } from './subject-names';

export type ListedClass = ClassName & { name: string };

/** Somebody on the list, with every cell understood or its problem named. */
export interface Person extends Omit<Entry, 'classes' | 'subjects' | 'email' | 'username'> {
  email: string | null;
  username: string | null;
  /** A student's one class, or all of a teacher's. */
  classes: ListedClass[];
  lessons: { className: string; subject: Subject }[];
  problems: RowProblem[];
}

// What a wrong code page leaves: question marks, Serbian letters, or a run of accented ones.
const DAMAGED = /[?\uFFFDђѓѕјљњћќџ]|[à-ÿ]{4}/iu;
const NOT_IN_A_NAME = /.@|[;|<>[\]{}*\p{So}]/u;
// As in `Ким Анна (выбыла)`, `Староста: Ким` and `Школа №5`.
const NOTE = /(^| )\(|\(\p{Ll}|:( |$)|№|(^| )[-–—] /u;
const CAME_OR_LEFT = /(^| )((вы|при)была?|переведена?|отчислена?|кетті|келді)( |$)/u;
const isName = (text: string) =>
  text.length <= LONGEST_NAME &&
  /\p{L}/u.test(text) &&
  !NOT_IN_A_NAME.test(text) &&
  !NOTE.test(text) &&
  !CAME_OR_LEFT.test(text);

function nameProblems(entry: Entry): RowProblem[] {
  const { lastName, firstName, patronymic } = entry;
  if (/\p{L}\./u.test(lastName)) return [{ code: 'surname_shortened', text: fullName(entry) }];
  const text = [lastName, firstName, patronymic].find((part) => part && !isName(part));
  if (text) return [{ code: 'name_invalid', text }];
  return lastName && firstName ? [] : [{ code: 'name_missing' }];
}

function personOf(entry: Entry, knownSubjects: SubjectReader, defaultClass: string): Person {
  const problems = nameProblems(entry);
  if (entry.overflow) problems.unshift({ code: 'too_many_cells', text: entry.overflow });
  function understood<Value>(
    texts: string[],
    code: RowProblem['code'],
    read: (text: string) => Value | undefined,
  ) {
    return texts
      .map((text) => text.trim())
      .filter(Boolean)
      .flatMap((text) => {
        const value = read(text);
        if (value === undefined) problems.push({ code, text });
        return value === undefined ? [] : [value];
      });
  }

  const isTeacher = entry.role === 'teacher';
  const classTexts = isTeacher ? splitClassNames(entry.classes) : [entry.classes || defaultClass];
  if (!isTeacher && !classTexts[0]) problems.push({ code: 'class_missing' });
  if (isTeacher && entry.classes && !entry.subjects) problems.push({ code: 'subject_missing' });
  const classes = understood(classTexts, 'class_invalid', parseClassName).map((parsed) => ({
    ...parsed,
    name: formatClassName(parsed),
  }));
  const subjects = understood(
    knownSubjects.split(entry.subjects),
    'subject_unknown',
    knownSubjects.find,
  );
  const [address = null] = understood(
    [entry.email],
    'email_invalid',
    (text) => email.safeParse(text).data,
  );
  const [login = null] = understood(
    [entry.username],
    'username_invalid',
    (text) => username.safeParse(text).data,
  );
  const damaged = [fullName(entry), entry.classes, entry.subjects].find((text) =>
    DAMAGED.test(text),
  );

  return {
    ...entry,
    email: address,
    username: login,
    classes,
    lessons: [...new Set(subjects)].flatMap((subject) =>
      classes.map(({ name }) => ({ className: name, subject })),
    ),
    problems: damaged ? [{ code: 'damaged_letters', text: damaged }] : problems.slice(0, 3),
  };
}

const agree = (first: string | null, second: string | null) =>
  !first || !second || first === second;

/** A teacher often has a row for each subject. Namesakes are told apart by e-mail or username. */
function joinTeacherRows(rows: Person[]): Person[] {
  const teachers = new Map<string, Person>();
  return rows.filter((row) => {
    if (row.role !== 'teacher' || row.problems.length > 0) return true;
    const earlier = teachers.get(fullName(row));
    if (!earlier || !agree(earlier.email, row.email) || !agree(earlier.username, row.username)) {
      teachers.set(fullName(row), row);
      return true;
    }
    earlier.email ??= row.email;
    earlier.username ??= row.username;
    earlier.classes.push(...row.classes);
    earlier.lessons.push(...row.lessons);
    return false;
  });
}

export function peopleOf(
  entries: Entry[],
  subjects: Subject[],
  defaultClass: string,
  mostLessons: number,
): Person[] {
  const knownSubjects = subjectReader(subjects.filter(({ archived }) => !archived));
  let lessons = 0;
  const rows = entries.map((entry) => {
    const person = personOf(entry, knownSubjects, defaultClass);
    // A teacher's row stands for its subjects times its classes.
    lessons += Math.max(person.lessons.length, person.classes.length);
    if (lessons > mostLessons) throw refuse('list_too_long', { values: { limit: mostLessons } });
    return person;
  });
  return joinTeacherRows(rows);
}
