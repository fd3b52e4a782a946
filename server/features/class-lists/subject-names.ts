import type { Subject } from '@common/contract/subjects';
import { LANGUAGES } from '@common/rules/language';
import { searchWords } from '@common/rules/search-text';

import { grouped } from './grouped';

const OTHER_NAMES = new Map(
  Object.entries({
    'Physical Education': ['физкультура', 'физ-ра', 'дене тәрбиесі', 'PE'],
    'Visual Arts': ['ИЗО'],
    'Basic Military and Technological Training': ['НВП', 'НВТП', 'АӘД', 'АӘТД'],
    English: ['английский'],
    'Kazakh Language': ['казахский', 'Kazakh'],
    'Russian Language': ['русский', 'Russian'],
  }),
);

const AND = / (?:и|және|мен|and) /i;

const wordsOf = (name: string) => name.split(AND).flatMap(searchWords);
const initialsOf = (words: string[]) => words.map(([initial]) => initial).join('');

/** Knows the subjects by their names in any language, also when shortened, as in «Каз. яз.». */
export function subjectReader(subjects: Subject[]) {
  const names = subjects.flatMap((subject) =>
    LANGUAGES.map((language) => subject[language])
      .concat(OTHER_NAMES.get(subject.en) ?? [])
      .map((name) => ({ subject, words: wordsOf(name) })),
  );
  const byWholeName = new Map(names.map(({ words, subject }) => [words.join(''), subject]));
  const byInitials = grouped(names, ({ words }) => initialsOf(words));

  function find(text: string): Subject | undefined {
    const typed = wordsOf(text);
    const [only, ...others] = new Set(
      byInitials
        .get(initialsOf(typed))
        ?.filter(({ words }) => typed.every((start, index) => words[index]?.startsWith(start)))
        .map(({ subject }) => subject),
    );
    return byWholeName.get(typed.join('')) ?? (others.length === 0 ? only : undefined);
  }

  /** «Алгебра и геометрия» is two subjects, and «Русский язык и литература» is one. */
  const split = (cell: string) =>
    cell.split(/[,;/]/).flatMap((text) => (find(text) ? text : text.split(AND)));

  return { find, split };
}

export type SubjectReader = ReturnType<typeof subjectReader>;
