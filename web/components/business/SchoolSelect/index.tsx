import { useTranslation } from 'react-i18next';

import { FetchedSelect, type PickerProps } from '@/components/base/FetchedSelect';
import { listEverySchool } from '@/domains/schools/calls';
import { schoolTitle } from '@/domains/schools/titles';
import { useFetch } from '@/hooks/useFetch';
import { useMe } from '@/store/session';

/** Shown only to an administrator of all schools: everybody else has just the one. */
export function SchoolSelect<EmptyLabel extends string | undefined = undefined>(
  field: PickerProps<EmptyLabel>,
) {
  const { t } = useTranslation();
  const { allSchools } = useMe();
  const schools = useFetch(listEverySchool, [], { enabled: allSchools });
  if (!allSchools) return null;
  return (
    <FetchedSelect
      label={t('school')}
      {...field}
      of={schools}
      choices={(all) => all.map((school) => ({ id: school.id, name: schoolTitle(school) }))}
    />
  );
}
