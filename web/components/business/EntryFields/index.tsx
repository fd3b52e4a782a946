import { LANGUAGES } from '@common/rules/language';
import { type ReactNode, useId } from 'react';
import { useTranslation } from 'react-i18next';

import { Select } from '@/components/base/Select';
import { TextArea } from '@/components/base/TextArea';
import { TextField } from '@/components/base/TextField';
import { getBookFilters } from '@/domains/books/calls';
import type { EntryValues } from '@/domains/books/form-values';
import { useEntryWords } from '@/domains/books/useEntryWords';
import { useFetch } from '@/hooks/useFetch';
import type { FieldBinding } from '@/hooks/useForm';

import type { Covered } from '../BookCover';
import { SchoolSelect } from '../SchoolSelect';
import { SubjectSelect } from '../SubjectSelect';
import { CoverField } from './CoverField';

const GRADES = [...Array(13).keys()];

interface Props {
  fields: { [Name in keyof EntryValues]: FieldBinding<EntryValues[Name]> };
  /** What the cover shows until one is chosen. */
  source?: Pick<Covered, 'format' | 'fileId' | 'authors'>;
  afterTitle?: ReactNode;
  /** More cells for the grid of short fields. */
  beside?: ReactNode;
  children?: ReactNode;
}

/** What describes a book and a resource alike. */
export function EntryFields({ fields, source, afterTitle, beside, children }: Props) {
  const { t } = useTranslation(['library', 'common']);
  const words = useEntryWords();
  const publishersId = useId();
  const publishers = useFetch(getBookFilters, []).data?.publishers;
  const unset = t('fields.unset');
  return (
    <div className="flex flex-col gap-x-6 gap-y-4 sm:flex-row">
      <CoverField
        {...fields.coverId}
        entry={{ ...source, title: fields.title.value }}
        onBusyChange={fields.isCoverOnItsWay.onChange}
      />
      <div className="stack min-w-0 flex-1">
        <TextField label={t('fields.title')} isRequired {...fields.title} />
        {afterTitle}
        <div className="grid grid-cols-[repeat(auto-fill,minmax(11rem,1fr))] gap-4">
          <Select
            label={t('fields.grade')}
            emptyLabel={unset}
            options={GRADES.map((value) => ({ value, label: words.grade(value) }))}
            {...fields.grade}
          />
          <SubjectSelect label={t('common:subject')} emptyLabel={unset} {...fields.subjectId} />
          <Select
            label={t('common:language')}
            emptyLabel={unset}
            options={LANGUAGES.map((value) => ({ value, label: words.language(value) }))}
            {...fields.language}
          />
          <TextField label={t('fields.publisher')} list={publishersId} {...fields.publisher} />
          <datalist id={publishersId}>
            {publishers?.map((publisher) => (
              <option key={publisher} value={publisher} />
            ))}
          </datalist>
          {beside}
          <SchoolSelect
            label={t('common:school')}
            emptyLabel={t('common:allSchools')}
            {...fields.schoolId}
          />
        </div>
        <TextArea label={t('fields.description')} rows={2} {...fields.description} />
        {children}
      </div>
    </div>
  );
}
