import { classChangeBody, newClassesBody, type SchoolClass } from '@common/contract/schools';
import { splitClassNames } from '@common/rules/class-name';
import { useTranslation } from 'react-i18next';

import { FormDialog } from '@/components/base/FormDialog';
import { TextField } from '@/components/base/TextField';
import { addClasses, renameClass } from '@/domains/schools/calls';
import { useForm } from '@/hooks/useForm';

import { ClassesField } from './ClassesField';

interface Props {
  onSaved: () => void;
  onClose: () => void;
}

export function NewClassesDialog({ schoolId, onSaved, onClose }: Props & { schoolId: number }) {
  const { t } = useTranslation('admin');
  const form = useForm({
    initial: { classes: '' },
    schema: newClassesBody,
    toInput: ({ classes }) => ({ classes: splitClassNames(classes) }),
    async onSubmit(_, { classes }) {
      await addClasses(schoolId, splitClassNames(classes));
      onSaved();
      onClose();
    },
  });
  return (
    <FormDialog form={form} title={t('classes.add')} onClose={onClose}>
      <ClassesField errors={form.errors} {...form.field('classes')} />
    </FormDialog>
  );
}

export function RenameClassDialog({ renamed, onSaved, onClose }: Props & { renamed: SchoolClass }) {
  const { t } = useTranslation(['admin', 'common']);
  const form = useForm({
    initial: { name: renamed.name },
    schema: classChangeBody,
    async onSubmit(_, { name }) {
      await renameClass(renamed.id, name);
      onSaved();
      onClose();
    },
  });
  return (
    <FormDialog form={form} size="sm" title={t('classes.rename')} onClose={onClose}>
      <TextField label={t('common:class')} isRequired {...form.field('name')} />
    </FormDialog>
  );
}
