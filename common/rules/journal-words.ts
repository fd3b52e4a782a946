import type { Journal } from '../contract/journals';
import { groupName } from './group-name';
import { type CountedKind, type Period, TERMS } from './journal-terms';
import type { Language, Phrase } from './language';
import { yearName } from './year-name';

/** The words that the journal's screen and its export share. */
export const PERIOD_NAMES: Record<Period, Phrase> = {
  q1: { ru: '1 четверть', kk: '1-тоқсан', en: 'Quarter 1' },
  q2: { ru: '2 четверть', kk: '2-тоқсан', en: 'Quarter 2' },
  q3: { ru: '3 четверть', kk: '3-тоқсан', en: 'Quarter 3' },
  q4: { ru: '4 четверть', kk: '4-тоқсан', en: 'Quarter 4' },
  h1: { ru: '1 полугодие', kk: '1-жартыжылдық', en: 'Half-year 1' },
  h2: { ru: '2 полугодие', kk: '2-жартыжылдық', en: 'Half-year 2' },
  year: { ru: 'Год', kk: 'Жыл', en: 'Year' },
};

export const quarterChoices = (language: Language) =>
  TERMS.quarter.map((term, index) => ({ value: index + 1, label: PERIOD_NAMES[term][language] }));

export const KIND_ABBREVIATIONS: Record<CountedKind, Phrase> = {
  formative: { ru: 'ФО', kk: 'ҚБ', en: 'FA' },
  section: { ru: 'СОР', kk: 'БЖБ', en: 'SAU' },
  quarter: { ru: 'СОЧ', kk: 'ТЖБ', en: 'SAT' },
};

export const JOURNAL_WORDS = {
  student: { ru: 'Ученик', kk: 'Оқушы', en: 'Student' },
  left: { ru: 'выбыл(а)', kk: 'сыныптан кеткен', en: 'left' },
  percent: { ru: 'Процент', kk: 'Пайыз', en: 'Percent' },
  recommended: { ru: 'По расчёту', kk: 'Есеп бойынша', en: 'Recommended' },
  mark: { ru: 'Оценка', kk: 'Баға', en: 'Mark' },
  missing: { ru: 'Не сдано', kk: 'Тапсырмаған', en: 'Missing' },
  excused: { ru: 'Освобождён', kk: 'Босатылған', en: 'Excused' },
  to_mark: { ru: 'На проверке', kk: 'Тексерілуде', en: 'Under review' },
  unscored: { ru: 'Без балла', kk: 'Балл қойылмаған', en: 'No score' },
} satisfies Record<string, Phrase>;

export function journalTitle(journal: Journal, language: Language): string {
  const { period, schoolYear } = journal;
  return `${groupName(journal)}, ${PERIOD_NAMES[period][language]}, ${yearName(schoolYear)}`;
}
