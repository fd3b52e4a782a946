import type { EntryFilters as Choices } from '@common/contract/catalogue';
import { useTranslation } from 'react-i18next';

import { FailedLine } from '@/components/base/FailedLine';
import { Select } from '@/components/base/Select';
import type { ENTRY_PARAMS } from '@/domains/books/entry-params';
import { useEntryWords } from '@/domains/books/useEntryWords';
import type { Fetch } from '@/hooks/useFetch';
import type { UrlPatch, UrlState } from '@/router/url-state';

/** The filters of books and resources, as separate children for a `FilterBar`. */
export function useEntryFilters(
  choices: Fetch<Choices>,
  filters: UrlState<typeof ENTRY_PARAMS>,
  onFilter: (change: UrlPatch<typeof ENTRY_PARAMS>) => void,
) {
  const { t } = useTranslation(['library', 'common']);
  const words = useEntryWords();
  if (choices.error) return <FailedLine onRetry={choices.reload} />;

  const { grades = [], subjects = [], languages = [], publishers = [] } = choices.data ?? {};
  const selects = [
    {
      name: 'grade',
      label: t('fields.grade'),
      emptyLabel: t('filters.allGrades'),
      options: grades.map((value) => ({ value, label: words.grade(value) })),
    },
    {
      name: 'subjectId',
      label: t('common:subject'),
      emptyLabel: t('common:allSubjects'),
      options: subjects.map(({ id, name }) => ({ value: id, label: name })),
    },
    {
      name: 'language',
      label: t('common:language'),
      emptyLabel: t('filters.allLanguages'),
      options: languages.map((value) => ({ value, label: words.language(value) })),
    },
    {
      name: 'publisher',
      label: t('fields.publisher'),
      emptyLabel: t('filters.allPublishers'),
      options: publishers.map((value) => ({ value, label: value })),
    },
  ] as const;

  return selects.map((select) => (
    <Select<string | number, string>
      key={select.name}
      {...select}
      hideLabel
      value={filters[select.name]}
      onChange={(value) => onFilter({ [select.name]: value })}
    />
  ));
}
