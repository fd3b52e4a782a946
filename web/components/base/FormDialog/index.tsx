import { useTranslation } from 'react-i18next';

import type { FormControl } from '@/hooks/useForm';
import { confirm } from '@/store/confirm';

import { Button } from '../Button';
import { Dialog } from '../Dialog';
import { Form } from '../Form';
import { discardQuestion } from '../LeaveWarning/question';
import type { DialogProps } from '../overlays/surfaces';

interface Props extends Omit<DialogProps, 'footer'> {
  form: FormControl;
  submitLabel?: string;
  danger?: boolean;
}

export function FormDialog({ form, submitLabel, danger, onClose, children, ...dialog }: Props) {
  const { t } = useTranslation();

  // Escape and a tap outside can be slips; Cancel is not.
  async function closeWithCare() {
    if (!form.dirty || !form.warnOnLeave || (await confirm(discardQuestion(t)))) onClose();
  }

  return (
    <Dialog
      {...dialog}
      onClose={closeWithCare}
      footer={
        <>
          <Button onPress={() => onClose()}>{t('cancel')}</Button>
          <Button
            type="submit"
            form={form.id}
            variant={danger ? 'danger' : 'primary'}
            isPending={form.submitting}
          >
            {submitLabel ?? t('save')}
          </Button>
        </>
      }
    >
      <Form form={form}>{children}</Form>
    </Dialog>
  );
}
