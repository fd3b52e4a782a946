import type { Slip } from '@common/contract/users';
import { PROBLEMS } from '@common/contract/validation';
import { useTranslation } from 'react-i18next';

import { FormDialog } from '@/components/base/FormDialog';
import { ClassSelect } from '@/components/business/ClassSelect';
import { issueClassSlips, issueTeacherSlips } from '@/domains/users/slips';
import { useForm } from '@/hooks/useForm';
import { useLanguage, useRole } from '@/store/session';
import { toast } from '@/store/toasts';

interface Props {
  schoolId?: number;
  classId?: number;
  onClose: (issued?: Slip[]) => void;
}

export function SlipsDialog({ schoolId, classId, onClose }: Props) {
  const { t } = useTranslation('admin');
  const language = useLanguage();
  const isAdmin = useRole() === 'admin';
  const form = useForm({
    initial: { classId: classId ?? null },
    warnOnLeave: false,
    validate: ({ classId }) => ({ classId: !classId && !isAdmin && PROBLEMS.required[language] }),
    async onSubmit({ classId }) {
      const slips = await (classId ? issueClassSlips(classId) : issueTeacherSlips(schoolId));
      if (slips.length > 0) onClose(slips);
      else toast.info(t('passwords.nobody'));
    },
  });
  return (
    <FormDialog
      form={form}
      size="sm"
      title={t('passwords.slips')}
      submitLabel={t('passwords.issue')}
      onClose={() => onClose()}
    >
      <p>{t('passwords.slipsEffect')}</p>
      <ClassSelect
        label={t('passwords.forWhom')}
        schoolId={schoolId}
        emptyLabel={isAdmin ? t('groups.teachers') : undefined}
        {...form.field('classId')}
      />
    </FormDialog>
  );
}
