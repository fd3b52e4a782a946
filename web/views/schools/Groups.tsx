import type { Group } from '@common/contract/groups';
import { Pencil, Plus } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Checkbox } from '@/components/base/Checkbox';
import { Empty } from '@/components/base/Empty';
import { Menu } from '@/components/base/Menu';
import { RecordList } from '@/components/base/RecordList';
import { archiveItem } from '@/components/business/archive-item';
import { ClassFilter } from '@/components/business/ListFilters';
import { changeGroup, listGroups } from '@/domains/groups/calls';
import { useAction } from '@/hooks/useAction';
import { useFetch } from '@/hooks/useFetch';
import { useUrlState } from '@/hooks/useUrlState';
import { LIST_PARAMS, param } from '@/router/url-state';

import { GroupDialog } from './GroupDialog';

const FILTERS = { ...LIST_PARAMS, classId: param.number(), archived: param.flag() };
const PER_PAGE = 50;

export function Groups({ schoolId }: { schoolId: number }) {
  const { t } = useTranslation(['admin', 'common']);
  const [filters, setFilters] = useUrlState(FILTERS);
  const groups = useFetch(listGroups, [{ ...filters, schoolId, perPage: PER_PAGE }], {
    keepPrevious: true,
  });
  const change = useAction(changeGroup, { onDone: groups.reload });
  const [editing, setEditing] = useState<{ group?: Group }>();

  const actions = (group: Group) => (
    <Menu
      label={t('common:actionsFor', { name: group.name })}
      items={[
        !group.archived && {
          label: t('common:edit'),
          icon: Pencil,
          onAction: () => setEditing({ group }),
        },
        archiveItem(t, group.archived, () => change.run(group.id, { archived: !group.archived })),
      ]}
    />
  );

  return (
    <>
      <Button variant="primary" icon={Plus} className="self-start" onPress={() => setEditing({})}>
        {t('groups.add')}
      </Button>
      <RecordList
        label={t('groups.title')}
        list={groups}
        filters={filters}
        onFilter={setFilters}
        perPage={PER_PAGE}
        searchLabel={t('common:subject')}
        empty={<Empty description={!filters.archived && t('groups.emptyHint')} />}
        columns={[
          { header: t('schools.name'), cell: ({ name }) => name },
          {
            header: t('groups.teachers'),
            cell: ({ teachers }) => teachers.map(({ name }) => name).join(', '),
          },
          { header: t('classes.students'), cell: ({ students }) => students.length },
          { header: t('common:actions'), hideHeader: true, cell: actions },
        ]}
      >
        <ClassFilter hideLabel filters={{ ...filters, schoolId }} onFilter={setFilters} />
        <Checkbox
          label={t('archived')}
          value={filters.archived}
          onChange={(archived) => setFilters({ archived })}
        />
      </RecordList>
      {editing && (
        <GroupDialog
          {...editing}
          schoolId={schoolId}
          likelyClassId={filters.classId}
          onSaved={groups.reload}
          onClose={() => setEditing(undefined)}
        />
      )}
    </>
  );
}
