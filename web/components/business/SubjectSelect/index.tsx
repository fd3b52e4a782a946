import { useTranslation } from 'react-i18next';

import { FetchedSelect, type PickerProps } from '@/components/base/FetchedSelect';
import { listSubjects } from '@/domains/subjects/calls';
import { useFetch } from '@/hooks/useFetch';

export function SubjectSelect<EmptyLabel extends string | undefined = undefined>(
  field: PickerProps<EmptyLabel>,
) {
  const { t } = useTranslation();
  const subjects = useFetch(listSubjects, []);
  return (
    <FetchedSelect label={t('subject')} {...field} of={subjects} choices={({ items }) => items} />
  );
}
