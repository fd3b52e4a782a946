import type { Slip } from '@common/contract/users';
import { useTranslation } from 'react-i18next';

import { Facts } from '@/components/base/Facts';

// Such an address would lead a student's phone nowhere.
const OWN_COMPUTER = /^(localhost|127\.[\d.]+|\[::1\])$/;

export function SlipText({ slip }: { slip: Slip }) {
  const { t } = useTranslation(['admin', 'common']);
  const toCopy = (text: string) => (
    <code className="text-base font-semibold break-all">{text}</code>
  );
  return (
    <div className="flex flex-col gap-2">
      <Facts
        className="items-baseline"
        items={[
          {
            label: t('passwords.address'),
            value: !OWN_COMPUTER.test(location.hostname) && location.origin,
          },
          { label: t('common:username'), value: toCopy(slip.username) },
          { label: t('passwords.password'), value: toCopy(slip.password) },
        ]}
      />
      <p className="text-xs text-muted">{t('passwords.changeNote')}</p>
    </div>
  );
}
