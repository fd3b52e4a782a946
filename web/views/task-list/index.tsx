import { TASK_FILTERS } from '@common/rules/task-kinds';
import { ClipboardList, Plus } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Empty } from '@/components/base/Empty';
import { LinkButton } from '@/components/base/LinkButton';
import { PageHeading } from '@/components/base/PageHeading';
import { RecordList } from '@/components/base/RecordList';
import { Select } from '@/components/base/Select';
import { ClassFilter, SubjectFilter } from '@/components/business/ListFilters';
import { TaskRows } from '@/components/business/TaskRows';
import { useOnArrival } from '@/domains/answers/arrivals';
import { useFetch } from '@/hooks/useFetch';
import { useRememberedList } from '@/hooks/useRememberedList';
import { useUrlState } from '@/hooks/useUrlState';
import { paths } from '@/router/paths';
import { useRole } from '@/store/session';

import { FILTERS, listFor, PER_PAGE, STUDENT_FILTERS } from './preload';

export default function TaskListView() {
  const { t } = useTranslation(['tasks', 'common']);
  const role = useRole();
  const [filters, setFilters] = useUrlState(FILTERS);
  useRememberedList();
  const tasks = useFetch(listFor, [role, filters], { keepPrevious: true });
  useOnArrival(tasks.reload);

  const statuses = [
    ...(role === 'student' ? STUDENT_FILTERS : []).map((value) => ({
      value,
      label: value === 'to_do' ? t('list.filter.to_do') : t(`status.${value}`),
    })),
    ...(role === 'student' ? [] : TASK_FILTERS).map((value) => ({
      value,
      label: t(`list.filter.${value}`),
    })),
  ];
  const create = role === 'teacher' && (
    <LinkButton variant="primary" icon={Plus} to={paths.taskCreate()}>
      {t('create')}
    </LinkButton>
  );

  return (
    <>
      <PageHeading title={t('title')} actions={create} />
      <RecordList
        list={tasks}
        filters={filters}
        onFilter={setFilters}
        isFiltered={Boolean(filters.status ?? filters.classId ?? filters.subjectId)}
        perPage={PER_PAGE}
        empty={
          <Empty
            icon={ClipboardList}
            description={role !== 'admin' && t(`list.${role}Empty`)}
            action={create}
          />
        }
        renderRows={(items) => (
          <div className="framed overflow-clip">
            <TaskRows label={t('title')} tasks={items} />
          </div>
        )}
      >
        <Select
          label={t('common:status')}
          hideLabel
          emptyLabel={t('list.allStatuses')}
          options={statuses}
          value={filters.status}
          onChange={(status) => setFilters({ status })}
        />
        {role !== 'student' && <ClassFilter hideLabel filters={filters} onFilter={setFilters} />}
        <SubjectFilter hideLabel filters={filters} onFilter={setFilters} />
      </RecordList>
    </>
  );
}
