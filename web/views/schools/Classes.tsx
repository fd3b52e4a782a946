import type { SchoolClass } from '@common/contract/schools';
import { Pencil, Plus, Trash2, Upload } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { Button } from '@/components/base/Button';
import { LinkButton } from '@/components/base/LinkButton';
import { Menu } from '@/components/base/Menu';
import { RecordTable } from '@/components/base/RecordTable';
import { removeClass } from '@/domains/schools/calls';
import { useAction } from '@/hooks/useAction';
import { paths } from '@/router/paths';
import { confirm } from '@/store/confirm';

import { NewClassesDialog, RenameClassDialog } from './ClassDialogs';
import type { SchoolPartProps } from './part-props';

export function Classes({ school, onChange }: SchoolPartProps) {
  const { t } = useTranslation(['admin', 'common']);
  const [editing, setEditing] = useState<SchoolClass | 'new'>();
  const remove = useAction(removeClass, { onDone: onChange });
  const dialog = { onSaved: onChange, onClose: () => setEditing(undefined) };

  async function askToRemove({ id, name }: SchoolClass) {
    const title = t('classes.removeQuestion', { name });
    if (await confirm({ title, confirmLabel: t('common:remove'), danger: true }))
      await remove.run(id);
  }

  const actions = (row: SchoolClass) => (
    <Menu
      label={t('common:actionsFor', { name: row.name })}
      items={[
        { label: t('classes.rename'), icon: Pencil, onAction: () => setEditing(row) },
        { label: t('common:remove'), icon: Trash2, danger: true, onAction: () => askToRemove(row) },
      ]}
    />
  );

  return (
    <>
      <div className="button-row">
        <Button variant="primary" icon={Plus} onPress={() => setEditing('new')}>
          {t('classes.add')}
        </Button>
        <LinkButton
          icon={Upload}
          variant={
            school.classes.some(({ studentCount }) => studentCount > 0) ? 'outline' : 'primary'
          }
          to={paths.users({ tab: 'import', schoolId: school.id })}
        >
          {t('import.title')}
        </LinkButton>
      </div>
      <RecordTable
        label={t('classes.title')}
        rows={school.classes}
        columns={[
          {
            header: t('common:class'),
            cell: ({ id, name }) => (
              <Link className="row-link" to={paths.users({ schoolId: school.id, classId: id })}>
                {name}
              </Link>
            ),
          },
          { header: t('classes.students'), cell: ({ studentCount }) => studentCount },
          { header: t('common:actions'), hideHeader: true, cell: actions },
        ]}
      />
      {editing === 'new' ? (
        <NewClassesDialog schoolId={school.id} {...dialog} />
      ) : (
        editing && <RenameClassDialog renamed={editing} {...dialog} />
      )}
    </>
  );
}
