import type { BookSummary } from '@common/contract/books';
import type { Language } from '@common/rules/language';
import { useTranslation } from 'react-i18next';

import { factLine } from '@/utils/fact-line';

type Entry = Pick<BookSummary, 'grade' | 'subject' | 'language' | 'publisher'>;

/** How books and resources are described. */
export function useEntryWords() {
  const { t } = useTranslation(['library', 'common']);
  const grade = (number: number) => (number === 0 ? t('preschool') : t('gradeName', { number }));
  const language = (code: Language) => t(`languages.${code}`);
  const gradeOf = (entry: Pick<Entry, 'grade'>) =>
    entry.grade === null ? undefined : grade(entry.grade);
  const inLanguage = (code: Language | null) => code && t(`inLanguage.${code}`);
  return {
    grade,
    language,
    /** Such as "Grade 7 · Algebra". */
    placeOf: (entry: Entry) => factLine(gradeOf(entry), entry.subject?.name),
    /** Tells apart books of one title: a textbook comes in both languages, and from several authors. */
    editionOf: (book: BookSummary) => factLine(inLanguage(book.language), book.authors),
    fullTitleOf: (book: Pick<BookSummary, 'title' | 'grade' | 'language'>) =>
      factLine(book.title, gradeOf(book), inLanguage(book.language)),
    pageIn: (book: BookSummary, page: { label: string }) =>
      factLine(t('page', page), inLanguage(book.language)),
    factsOf: (entry: Entry) => [
      { label: t('fields.grade'), value: gradeOf(entry) },
      { label: t('common:subject'), value: entry.subject?.name },
      { label: t('common:language'), value: entry.language && language(entry.language) },
      { label: t('fields.publisher'), value: entry.publisher },
    ],
  };
}
