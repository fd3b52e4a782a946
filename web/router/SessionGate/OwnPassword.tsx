import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { AuthCard } from '@/components/business/AuthCard';
import { NewPasswordForm } from '@/components/business/NewPasswordForm';
import { changePassword, typedTemporaryPassword } from '@/domains/session/account';
import { exit } from '@/domains/session/exit';
import { useMe } from '@/store/session';

export function OwnPassword() {
  const { t } = useTranslation('session');
  const { name, username } = useMe();
  const typed = typedTemporaryPassword();
  return (
    <main>
      <AuthCard title={t('ownPassword.title')} description={t('ownPassword.description', { name })}>
        <NewPasswordForm
          username={username}
          currentLabel={typed ? undefined : t('ownPassword.given')}
          fullWidth
          onSubmit={({ currentPassword, password }) =>
            changePassword(typed ?? currentPassword, password)
          }
        />
        <Button variant="ghost" fullWidth className="-mt-3" onPress={exit}>
          {t('exit')}
        </Button>
      </AuthCard>
    </main>
  );
}
