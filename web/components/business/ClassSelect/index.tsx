import type { List } from '@common/contract/fields';
import type { ClassSummary } from '@common/contract/schools';
import { useTranslation } from 'react-i18next';

import { FetchedSelect, type PickerProps } from '@/components/base/FetchedSelect';
import { listClasses } from '@/domains/schools/calls';
import { useFetch } from '@/hooks/useFetch';

function choicesOf({ items }: List<ClassSummary>) {
  if (items.every(({ schoolId }) => schoolId === items[0]?.schoolId)) return items;
  return items.map(({ id, name, schoolName }) => ({ id, name: `${name}, ${schoolName}` }));
}

export function ClassSelect<EmptyLabel extends string | undefined = undefined>({
  schoolId,
  ...field
}: PickerProps<EmptyLabel> & { schoolId?: number | null }) {
  const { t } = useTranslation();
  const classes = useFetch(listClasses, [{ schoolId: schoolId ?? undefined }]);
  return (
    <FetchedSelect<List<ClassSummary>, EmptyLabel>
      label={t('class')}
      {...field}
      of={classes}
      choices={choicesOf}
    />
  );
}
