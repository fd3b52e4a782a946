import type { BookSummary } from '@common/contract/books';
import type { Language } from '@common/rules/language';
import { useTranslation } from 'react-i18next';

type Entry = Pick<BookSummary, 'grade' | 'subject' | 'language' | 'publisher'>;

/** How books and resources are described. */
export function useEntryWords() {
  const { t } = useTranslation(['library', 'common']);
  const grade = (number: number) => (number === 0 ? t('preschool') : t('gradeName', { number }));
  const language = (code: Language) => t(`languages.${code}`);
  const gradeOf = (entry: Entry) => (entry.grade === null ? undefined : grade(entry.grade));
  return {
    grade,
    language,
    /** Such as "Grade 7 · Algebra". */
    placeOf: (entry: Entry) => [gradeOf(entry), entry.subject?.name].filter(Boolean).join(' · '),
    /** Tells apart books of one title: a textbook comes in both languages, and from several authors. */
    editionOf: (book: BookSummary) =>
      [book.language && t(`inLanguage.${book.language}`), book.authors].filter(Boolean).join(' · '),
    factsOf: (entry: Entry) => [
      { label: t('fields.grade'), value: gradeOf(entry) },
      { label: t('common:subject'), value: entry.subject?.name },
      { label: t('common:language'), value: entry.language && language(entry.language) },
      { label: t('fields.publisher'), value: entry.publisher },
    ],
  };
}
