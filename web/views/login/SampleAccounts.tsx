import type { OutputOf } from '@common/contract/api';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { useAction } from '@/hooks/useAction';

interface Props {
  accounts: OutputOf<'GET installation'>['sampleAccounts'];
  onPick: (account: { login: string; password: string }) => Promise<void>;
}

export function SampleAccounts({ accounts, onPick }: Props) {
  const { t } = useTranslation('session');
  const pick = useAction(onPick);
  if (accounts.length === 0) return null;
  return (
    <section className="flex flex-col gap-2 border-t border-separator pt-4">
      <h2 className="text-caption text-muted">{t('signIn.sampleAccounts')}</h2>
      <div className="flex flex-wrap gap-1.5">
        {accounts.map(({ login, password, caption }) => (
          <Button
            key={login}
            variant="soft"
            size="sm"
            className="grow"
            isDisabled={pick.pending}
            onPress={() => pick.run({ login, password })}
          >
            {caption}
          </Button>
        ))}
      </div>
    </section>
  );
}
