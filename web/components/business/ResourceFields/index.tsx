import type { Named } from '@common/contract/fields';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { MultiSelect } from '@/components/base/MultiSelect';
import { listBooks } from '@/domains/books/calls';
import type { EntryForm } from '@/domains/books/useEntryForm';
import type { ResourceValues } from '@/domains/resources/form-values';
import { useFetch } from '@/hooks/useFetch';
import type { FieldBinding } from '@/hooks/useForm';

import { EntryFields } from '../EntryFields';
import { PeopleSelect } from '../PeopleSelect';

function BooksSelect({ value, onChange, ...field }: FieldBinding<Named[]>) {
  const { t } = useTranslation('resources');
  const [q, setQ] = useState('');
  const found = useFetch(listBooks, [{ q }], { keepPrevious: true });
  const listed = found.data?.items.map(({ id, title }) => ({ id, name: title })) ?? [];
  const known = new Map([...listed, ...value].map((book) => [book.id, book]));
  return (
    <MultiSelect
      {...field}
      label={t('books')}
      error={field.error ?? found.error?.message}
      options={[...known.values()].map(({ id, name }) => ({ value: id, label: name }))}
      value={value.map(({ id }) => id)}
      onChange={(ids) => onChange(ids.flatMap((id) => known.get(id) ?? []))}
      onSearch={setQ}
    />
  );
}

export function ResourceFields({ form }: { form: EntryForm<ResourceValues> }) {
  const { t } = useTranslation('resources');
  return (
    <EntryFields fields={form.entryFields}>
      <BooksSelect {...form.field('books')} error={form.errors.bookIds} />
      <PeopleSelect
        label={t('access')}
        hint={t('accessHint')}
        {...form.field('users')}
        error={form.errors.userIds}
      />
    </EntryFields>
  );
}
