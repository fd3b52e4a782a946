import type { Slip } from '@common/contract/users';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Dialog } from '@/components/base/Dialog';

import { SlipText } from './SlipText';

export function PasswordDialog({ slip, onClose }: { slip: Slip; onClose: () => void }) {
  const { t } = useTranslation(['admin', 'common']);
  return (
    <Dialog
      size="sm"
      title={t('passwords.temporary')}
      onClose={onClose}
      footer={
        <Button variant="primary" onPress={onClose}>
          {t('common:done')}
        </Button>
      }
    >
      <p className="mb-3 font-medium">{slip.name}</p>
      <SlipText slip={slip} />
    </Dialog>
  );
}
