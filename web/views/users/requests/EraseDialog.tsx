import type { DeletionRequest } from '@common/contract/deletion-requests';
import { PROBLEMS } from '@common/contract/validation';
import { useTranslation } from 'react-i18next';

import { Checkbox } from '@/components/base/Checkbox';
import { FormDialog } from '@/components/base/FormDialog';
import { eraseAccount } from '@/domains/deletion-requests/calls';
import { useForm } from '@/hooks/useForm';
import { useLanguage } from '@/store/session';
import { toast } from '@/store/toasts';

interface Props {
  requestId: number;
  account: NonNullable<DeletionRequest['account']>;
  onErased: () => void;
  onClose: () => void;
}

export function EraseDialog({ requestId, account, onErased, onClose }: Props) {
  const { t } = useTranslation('admin');
  const language = useLanguage();
  const form = useForm({
    initial: { confirmed: false },
    warnOnLeave: false,
    validate: ({ confirmed }) => ({ confirmed: !confirmed && PROBLEMS.required[language] }),
    async onSubmit() {
      await eraseAccount(requestId, account.id);
      toast.success(t('deletion.erased'));
      onErased();
      onClose();
    },
  });
  return (
    <FormDialog
      form={form}
      danger
      title={account.name}
      submitLabel={t('deletion.erase')}
      onClose={onClose}
    >
      <p>{t('deletion.effect')}</p>
      <Checkbox label={t('deletion.confirmed')} {...form.field('confirmed')} />
    </FormDialog>
  );
}
