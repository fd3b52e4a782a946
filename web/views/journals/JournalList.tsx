import { yearName } from '@common/rules/year-name';
import { NotebookText } from 'lucide-react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { Checkbox } from '@/components/base/Checkbox';
import { Empty } from '@/components/base/Empty';
import { PageHeading } from '@/components/base/PageHeading';
import { RecordList } from '@/components/base/RecordList';
import { ClassFilter, SchoolFilter, SubjectFilter } from '@/components/business/ListFilters';
import { useFetch } from '@/hooks/useFetch';
import { useRememberedList } from '@/hooks/useRememberedList';
import { useUrlState } from '@/hooks/useUrlState';
import { paths } from '@/router/paths';
import { useRole } from '@/store/session';

import { FILTERS, listJournals } from './preload';

export function JournalList() {
  const { t } = useTranslation(['journals', 'common']);
  const [filters, setFilters] = useUrlState(FILTERS);
  useRememberedList();
  const journals = useFetch(listJournals, [useRole(), filters], { keepPrevious: true });
  return (
    <>
      <PageHeading title={t('list')} description={t('description')} />
      <RecordList
        label={t('list')}
        list={journals}
        filters={filters}
        onFilter={setFilters}
        empty={<Empty icon={NotebookText} description={!filters.archived && t('empty')} />}
        columns={[
          {
            header: t('title'),
            cell: ({ id, name }) => (
              <Link className="row-link" to={paths.journals({ group: id })}>
                {name}
              </Link>
            ),
          },
          {
            header: t('teachers'),
            cell: ({ teachers }) => teachers.map(({ name }) => name).join(', '),
          },
          { header: t('students'), cell: ({ students }) => students.length },
          { header: t('schoolYear'), cell: ({ schoolYear }) => yearName(schoolYear) },
        ]}
      >
        <SchoolFilter hideLabel filters={filters} onFilter={setFilters} />
        <ClassFilter hideLabel filters={filters} onFilter={setFilters} />
        <SubjectFilter hideLabel filters={filters} onFilter={setFilters} />
        <Checkbox
          label={t('archived')}
          value={filters.archived}
          onChange={(archived) => setFilters({ archived })}
        />
      </RecordList>
    </>
  );
}
