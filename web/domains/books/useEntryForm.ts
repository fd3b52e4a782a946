import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { type FormState, useForm } from '@/hooks/useForm';

import type { EntryValues } from './form-values';

type Options<Values extends object, Checked> = Parameters<typeof useForm<Values, Checked>>[0] & {
  /** Stands in for the title until somebody edits it; it may improve once the file is read. */
  proposedTitle?: string;
};

/** The form of a book or a resource. */
export function useEntryForm<Values extends EntryValues, Checked>({
  proposedTitle,
  toInput = (values) => values,
  ...options
}: Options<Values, Checked>) {
  const { t } = useTranslation('library');
  const [isTitleTyped, setIsTitleTyped] = useState(false);
  const titleOf = ({ title }: EntryValues) => (isTitleTyped ? title : (proposedTitle ?? title));
  const form = useForm({
    ...options,
    toInput: (values) => toInput({ ...values, title: titleOf(values) }),
    validate: ({ isCoverOnItsWay }) => ({ coverId: isCoverOnItsWay && t('cover.wait') }),
  });

  const { field } = form as unknown as FormState<EntryValues>;
  const entryFields = {
    title: {
      ...field('title'),
      value: titleOf(form.values),
      onChange(title: string) {
        setIsTitleTyped(true);
        field('title').onChange(title);
      },
    },
    description: field('description'),
    publisher: field('publisher'),
    grade: field('grade'),
    subjectId: field('subjectId'),
    language: field('language'),
    coverId: field('coverId'),
    isCoverOnItsWay: field('isCoverOnItsWay'),
    schoolId: field('schoolId'),
  };
  return { ...form, entryFields };
}

export type EntryForm<Values extends EntryValues> = ReturnType<
  typeof useEntryForm<Values, unknown>
>;
