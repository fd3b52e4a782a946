import type { Named } from '@common/contract/fields';
import type { ComponentProps } from 'react';
import { useTranslation } from 'react-i18next';

import type { Fetch } from '@/hooks/useFetch';

import { FailedLine } from '../FailedLine';
import { Select } from '../Select';

/** `Select`'s props, for a picker that knows its own options and label. */
export type PickerProps<EmptyLabel extends string | undefined> = Omit<
  ComponentProps<typeof Select<number, EmptyLabel>>,
  'options' | 'label'
> & { label?: string };

interface Props<Data> {
  label: string;
  of: Fetch<Data>;
  choices: (data: Data) => Named[];
}

/** A select whose options come from the server; when they fail, it offers to try again. */
export function FetchedSelect<Data, EmptyLabel extends string | undefined = undefined>({
  of: { status, data, error, reload },
  choices,
  ...field
}: PickerProps<EmptyLabel> & Props<Data>) {
  const { t } = useTranslation();
  const options = status === 'ready' ? choices(data) : [];
  return (
    <Select<number, EmptyLabel>
      {...field}
      placeholder={status === 'loading' ? t('loading') : field.placeholder}
      hint={error ? <FailedLine onRetry={reload} /> : field.hint}
      options={options.map(({ id, name }) => ({ value: id, label: name }))}
    />
  );
}
