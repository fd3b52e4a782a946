import type { Subject } from '@common/contract/subjects';
import { LANGUAGES } from '@common/rules/language';
import { Pencil, Plus } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Checkbox } from '@/components/base/Checkbox';
import { Menu } from '@/components/base/Menu';
import { PageHeading } from '@/components/base/PageHeading';
import { RecordList } from '@/components/base/RecordList';
import { archiveItem } from '@/components/business/archive-item';
import { changeSubject, listSubjects } from '@/domains/subjects/calls';
import { useAction } from '@/hooks/useAction';
import { useFetch } from '@/hooks/useFetch';
import { useUrlState } from '@/hooks/useUrlState';
import { paths } from '@/router/paths';
import { LIST_PARAMS, param } from '@/router/url-state';
import { useLanguage, useMe, useRole } from '@/store/session';

import { SubjectDialog } from './SubjectDialog';

const FILTERS = { ...LIST_PARAMS, archived: param.flag() };
const PER_PAGE = 50;

export default function Subjects() {
  const { t } = useTranslation(['admin', 'common']);
  const language = useLanguage();
  const isAdmin = useRole() === 'admin';
  const mayManage = useMe().allSchools && isAdmin;
  const [filters, setFilters] = useUrlState(FILTERS);
  const subjects = useFetch(listSubjects, [{ ...filters, perPage: PER_PAGE }], {
    keepPrevious: true,
  });
  const change = useAction(changeSubject, { onDone: subjects.reload });
  const [editing, setEditing] = useState<{ subject?: Subject }>();

  const actions = (subject: Subject) => (
    <Menu
      label={t('common:actionsFor', { name: subject.name })}
      items={[
        { label: t('common:edit'), icon: Pencil, onAction: () => setEditing({ subject }) },
        archiveItem(t, subject.archived, () =>
          change.run(subject.id, { archived: !subject.archived }),
        ),
      ]}
    />
  );

  return (
    <>
      <PageHeading
        title={t('subjects.title')}
        description={t('subjects.description')}
        back={isAdmin ? paths.schools() : undefined}
        actions={
          mayManage && (
            <Button variant="primary" icon={Plus} onPress={() => setEditing({})}>
              {t('subjects.add')}
            </Button>
          )
        }
      />
      <RecordList
        label={t('subjects.title')}
        list={subjects}
        filters={filters}
        onFilter={setFilters}
        perPage={PER_PAGE}
        columns={[
          ...[...new Set([language, ...LANGUAGES])].map((shownIn) => ({
            header: t(`subjects.${shownIn}`),
            cell: (subject: Subject) => <span lang={shownIn}>{subject[shownIn]}</span>,
          })),
          mayManage && { header: t('common:actions'), hideHeader: true, cell: actions },
        ]}
      >
        <Checkbox
          label={t('archived')}
          value={filters.archived}
          onChange={(archived) => setFilters({ archived })}
        />
      </RecordList>
      {editing && (
        <SubjectDialog
          {...editing}
          onSaved={subjects.reload}
          onClose={() => setEditing(undefined)}
        />
      )}
    </>
  );
}
