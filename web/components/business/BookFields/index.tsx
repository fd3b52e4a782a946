import { useTranslation } from 'react-i18next';

import { NumberField } from '@/components/base/NumberField';
import { TextField } from '@/components/base/TextField';
import type { BookValues } from '@/domains/books/form-values';
import type { EntryForm } from '@/domains/books/useEntryForm';

import { EntryFields } from '../EntryFields';
import { type PagedFile, PrintedPageField } from './PrintedPageField';

interface Props {
  form: EntryForm<BookValues>;
  /** Missing while it is on its way. */
  file?: PagedFile;
}

export function BookFields({ form, file }: Props) {
  const { t } = useTranslation('library');
  const pdf = file?.pageCount ? file : undefined;
  return (
    <EntryFields
      fields={form.entryFields}
      source={{ authors: form.values.authors, ...(pdf && { format: 'pdf', fileId: pdf.id }) }}
      afterTitle={<TextField label={t('fields.authors')} {...form.field('authors')} />}
      beside={<NumberField label={t('fields.priceInTenge')} {...form.field('price')} />}
    >
      {pdf && <PrintedPageField file={pdf} {...form.field('firstPrintedPage')} />}
    </EntryFields>
  );
}
