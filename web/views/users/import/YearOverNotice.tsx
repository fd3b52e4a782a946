import { yearName } from '@common/rules/year-name';
import { useTranslation } from 'react-i18next';

import { Notice } from '@/components/base/Notice';
import { getSchool } from '@/domains/schools/calls';
import { useFetch } from '@/hooks/useFetch';

/** September's lists, imported before the next year begins, would go up a grade with it. */
export function YearOverNotice({ schoolId }: { schoolId: number }) {
  const { t } = useTranslation('admin');
  const { data: school } = useFetch(getSchool, [schoolId]);
  if (!school?.yearIsOver) return null;
  return (
    <Notice tone="warning">{t('import.yearIsOver', { years: yearName(school.schoolYear) })}</Notice>
  );
}
