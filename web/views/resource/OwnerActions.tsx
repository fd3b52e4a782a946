import { type Resource, resourceFields } from '@common/contract/resources';
import { Pencil, Trash2 } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useNavigate } from 'react-router-dom';

import { Button } from '@/components/base/Button';
import { FormDialog } from '@/components/base/FormDialog';
import { ResourceFields } from '@/components/business/ResourceFields';
import { useEntryForm } from '@/domains/books/useEntryForm';
import { changeResource, deleteResource } from '@/domains/resources/calls';
import { resourceInput, resourceValues } from '@/domains/resources/form-values';
import { useAction } from '@/hooks/useAction';
import { paths } from '@/router/paths';
import { confirm } from '@/store/confirm';
import { toast } from '@/store/toasts';

interface Props {
  resource: Resource;
  onChange: (resource: Resource) => void;
}

function EditDialog({ resource, onChange, onClose }: Props & { onClose: () => void }) {
  const { t } = useTranslation(['resources', 'common']);
  const form = useEntryForm({
    initial: resourceValues(resource),
    schema: resourceFields,
    toInput: resourceInput,
    async onSubmit({ userIds, ...fields }) {
      // A list emptied by erased accounts still restricts, until somebody changes it on purpose.
      const isStillEmpty = resource.users.length === 0 && userIds?.length === 0;
      onChange(await changeResource(resource.id, isStillEmpty ? fields : { ...fields, userIds }));
      toast.success(t('common:saved'));
      onClose();
    },
  });
  return (
    <FormDialog form={form} title={t('edit')} size="xl" onClose={onClose}>
      <ResourceFields form={form} />
    </FormDialog>
  );
}

export function OwnerActions({ resource, onChange }: Props) {
  const { t } = useTranslation(['resources', 'common']);
  const navigate = useNavigate();
  const [isEditing, setIsEditing] = useState(false);
  const deletion = useAction(deleteResource, {
    done: t('deleted'),
    onDone: () => navigate(paths.resources(), { replace: true }),
  });

  async function askToDelete() {
    const isSure = await confirm({
      title: t('deleteQuestion'),
      message: t('deleteEffect'),
      confirmLabel: t('common:delete'),
      danger: true,
    });
    if (isSure) await deletion.run(resource.id);
  }

  return (
    <>
      <Button icon={Pencil} onPress={() => setIsEditing(true)}>
        {t('common:edit')}
      </Button>
      <Button
        icon={Trash2}
        variant="danger-soft"
        isPending={deletion.pending}
        onPress={askToDelete}
      >
        {t('common:delete')}
      </Button>
      {isEditing && (
        <EditDialog resource={resource} onChange={onChange} onClose={() => setIsEditing(false)} />
      )}
    </>
  );
}
