import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { AuthCard } from '@/components/business/AuthCard';
import { leaveSession } from '@/store/tab-token';

import { paths } from '../paths';

export function Displaced() {
  const { t } = useTranslation('session');
  return (
    <main>
      <AuthCard title={t('displaced.title')} description={t('displaced.description')} hideLanguage>
        <Button variant="primary" fullWidth onPress={() => leaveSession({ comeBack: true })}>
          {t('displaced.signIn')}
        </Button>
        <Button fullWidth className="-mt-3" onPress={() => location.assign(paths.library())}>
          {t('displaced.continue')}
        </Button>
      </AuthCard>
    </main>
  );
}
