import { useTranslation } from 'react-i18next';

import { ClassSelect } from '../ClassSelect';
import { SchoolSelect } from '../SchoolSelect';
import { SubjectSelect } from '../SubjectSelect';

type Name = 'schoolId' | 'classId' | 'subjectId';

interface Props {
  filters: Partial<Record<Name, number>>;
  onFilter: (change: Partial<Record<Name, number | null>>) => void;
  hideLabel?: boolean;
}

export function SchoolFilter({ filters, onFilter, hideLabel }: Props) {
  const { t } = useTranslation();
  return (
    <SchoolSelect
      hideLabel={hideLabel}
      emptyLabel={t('allSchools')}
      value={filters.schoolId}
      onChange={(schoolId) => onFilter({ schoolId, classId: null })}
    />
  );
}

export function ClassFilter({ filters, onFilter, hideLabel }: Props) {
  const { t } = useTranslation();
  return (
    <ClassSelect
      hideLabel={hideLabel}
      emptyLabel={t('allClasses')}
      schoolId={filters.schoolId}
      value={filters.classId}
      onChange={(classId) => onFilter({ classId })}
    />
  );
}

export function SubjectFilter({ filters, onFilter, hideLabel }: Props) {
  const { t } = useTranslation();
  return (
    <SubjectSelect
      hideLabel={hideLabel}
      emptyLabel={t('allSubjects')}
      value={filters.subjectId}
      onChange={(subjectId) => onFilter({ subjectId })}
    />
  );
}
