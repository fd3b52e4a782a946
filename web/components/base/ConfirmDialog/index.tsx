import { useTranslation } from 'react-i18next';

import type { OpenQuestion } from '@/store/confirm';

import { Button } from '../Button';
import { Dialog } from '../Dialog';

export function ConfirmDialog({
  title,
  message,
  confirmLabel,
  cancelLabel,
  danger,
  onAnswer,
}: OpenQuestion) {
  const { t } = useTranslation();
  return (
    <Dialog
      role="alertdialog"
      size="sm"
      title={title}
      onClose={() => onAnswer(false)}
      footer={
        <>
          <Button autoFocus={danger} onPress={() => onAnswer(false)}>
            {cancelLabel ?? t('cancel')}
          </Button>
          <Button
            autoFocus={!danger}
            variant={danger ? 'danger' : 'primary'}
            onPress={() => onAnswer(true)}
          >
            {confirmLabel ?? t('confirm')}
          </Button>
        </>
      }
    >
      {message && <p className="whitespace-pre-line text-muted">{message}</p>}
    </Dialog>
  );
}
