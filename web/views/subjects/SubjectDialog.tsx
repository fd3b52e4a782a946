import { type Subject, subjectBody } from '@common/contract/subjects';
import { LANGUAGES } from '@common/rules/language';
import { useTranslation } from 'react-i18next';

import { FormDialog } from '@/components/base/FormDialog';
import { TextField } from '@/components/base/TextField';
import { changeSubject, createSubject } from '@/domains/subjects/calls';
import { useForm } from '@/hooks/useForm';

interface Props {
  subject?: Subject;
  onSaved: () => void;
  onClose: () => void;
}

export function SubjectDialog({ subject, onSaved, onClose }: Props) {
  const { t } = useTranslation('admin');
  const { ru = '', kk = '', en = '' } = subject ?? {};
  const form = useForm({
    initial: { ru, kk, en },
    schema: subjectBody,
    async onSubmit(names) {
      await (subject ? changeSubject(subject.id, names) : createSubject(names));
      onSaved();
      onClose();
    },
  });
  return (
    <FormDialog form={form} title={subject?.name ?? t('subjects.add')} onClose={onClose}>
      {LANGUAGES.map((language) => (
        <TextField
          key={language}
          label={t(`subjects.${language}`)}
          isRequired
          {...form.field(language)}
        />
      ))}
    </FormDialog>
  );
}
