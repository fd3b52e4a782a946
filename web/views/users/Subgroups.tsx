import type { GroupDetails } from '@common/contract/groups';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Empty } from '@/components/base/Empty';
import { Fetched } from '@/components/base/Fetched';
import { FormDialog } from '@/components/base/FormDialog';
import { RecordTable } from '@/components/base/RecordTable';
import { SubgroupStudents } from '@/components/business/SubgroupStudents';
import { getGroup, listGroups, pickSubgroup } from '@/domains/groups/calls';
import { useAction } from '@/hooks/useAction';
import { useFetch } from '@/hooks/useFetch';
import { useForm } from '@/hooks/useForm';

interface DialogProps {
  group: GroupDetails;
  onSaved: () => void;
  onClose: () => void;
}

function PickDialog({ group, onSaved, onClose }: DialogProps) {
  const form = useForm({
    initial: { studentIds: group.students.map(({ id }) => id) },
    async onSubmit({ studentIds }) {
      await pickSubgroup(group.id, studentIds);
      onSaved();
      onClose();
    },
  });
  return (
    <FormDialog form={form} title={group.name} onClose={onClose}>
      <SubgroupStudents classStudents={group.classStudents} {...form.field('studentIds')} />
    </FormDialog>
  );
}

export function Subgroups() {
  const { t } = useTranslation(['admin', 'common']);
  const groups = useFetch(listGroups, [{ mine: true }]);
  const [picking, setPicking] = useState<GroupDetails>();
  const open = useAction(getGroup, { onDone: setPicking });
  const subgroups = groups.data?.items.filter(({ subgroup }) => subgroup) ?? [];

  return (
    <>
      <Fetched of={groups}>
        {() =>
          subgroups.length === 0 ? (
            <Empty className="framed" description={t('groups.noSubgroups')} />
          ) : (
            <RecordTable
              label={t('groups.subgroups')}
              rows={subgroups}
              columns={[
                { header: t('groups.subgroup'), cell: ({ name }) => name },
                { header: t('classes.students'), cell: ({ students }) => students.length },
                {
                  header: t('common:actions'),
                  cell: ({ id }) => (
                    <Button size="sm" isPending={open.pending} onPress={() => open.run(id)}>
                      {t('groups.pick')}
                    </Button>
                  ),
                },
              ]}
            />
          )
        }
      </Fetched>
      {picking && (
        <PickDialog group={picking} onSaved={groups.reload} onClose={() => setPicking(undefined)} />
      )}
    </>
  );
}
