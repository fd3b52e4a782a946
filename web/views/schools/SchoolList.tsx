import { Plus, School, Shapes } from 'lucide-react';
import { useTranslation } from 'react-i18next';
import { Link, useNavigate } from 'react-router-dom';

import { Button } from '@/components/base/Button';
import { Checkbox } from '@/components/base/Checkbox';
import { Empty } from '@/components/base/Empty';
import { LinkButton } from '@/components/base/LinkButton';
import { PageHeading } from '@/components/base/PageHeading';
import { RecordList } from '@/components/base/RecordList';
import { listSchools } from '@/domains/schools/calls';
import { schoolTitle } from '@/domains/schools/titles';
import { useFetch } from '@/hooks/useFetch';
import { useRememberedList } from '@/hooks/useRememberedList';
import { useUrlState } from '@/hooks/useUrlState';
import { paths } from '@/router/paths';
import { LIST_PARAMS, param } from '@/router/url-state';
import { useMe } from '@/store/session';

import { SchoolDialog } from './SchoolDialog';

const FILTERS = { ...LIST_PARAMS, archived: param.flag(), adding: param.flag() };
const PER_PAGE = 100;

export function SchoolList() {
  const { t } = useTranslation('admin');
  const { allSchools } = useMe();
  const navigate = useNavigate();
  const [{ adding, ...filters }, setFilters] = useUrlState(FILTERS);
  useRememberedList(adding);
  const schools = useFetch(listSchools, [{ ...filters, perPage: PER_PAGE }], {
    keepPrevious: true,
  });
  const setAdding = (adding: boolean) => setFilters({ adding }, { replace: true });

  return (
    <>
      <PageHeading
        title={t('schools.title')}
        description={t('schools.description')}
        actions={
          <>
            <LinkButton to={paths.subjects()} icon={Shapes}>
              {t('subjects.title')}
            </LinkButton>
            {allSchools && (
              <Button variant="primary" icon={Plus} onPress={() => setAdding(true)}>
                {t('schools.add')}
              </Button>
            )}
          </>
        }
      />
      <RecordList
        label={t('schools.title')}
        list={schools}
        filters={filters}
        onFilter={setFilters}
        perPage={PER_PAGE}
        empty={
          <Empty
            icon={School}
            title={t('schools.empty')}
            description={!filters.archived && t('firstSteps.school')}
          />
        }
        columns={[
          {
            header: t('schools.name'),
            cell: (school) => (
              <Link className="row-link" to={paths.schools({ id: school.id })}>
                {schoolTitle(school)}
              </Link>
            ),
          },
          { header: t('schools.region'), cell: ({ region }) => t(`regions.${region}`) },
          { header: t('schools.area'), cell: ({ area }) => t(`areas.${area}`) },
          { header: t('classes.title'), cell: ({ classCount }) => classCount, align: 'end' },
        ]}
      >
        {allSchools && (
          <Checkbox
            label={t('archived')}
            value={filters.archived}
            onChange={(archived) => setFilters({ archived })}
          />
        )}
      </RecordList>
      {adding && allSchools && (
        <SchoolDialog
          onSaved={({ id }) => navigate(paths.schools({ id }), { replace: true })}
          onClose={() => setAdding(false)}
        />
      )}
    </>
  );
}
