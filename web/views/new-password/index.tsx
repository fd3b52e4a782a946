import { useTranslation } from 'react-i18next';
import { useLocation, useNavigate } from 'react-router-dom';

import { LinkButton } from '@/components/base/LinkButton';
import { Notice } from '@/components/base/Notice';
import { AuthCard } from '@/components/business/AuthCard';
import { NewPasswordForm } from '@/components/business/NewPasswordForm';
import { completeRecovery } from '@/domains/session/calls';
import { paths } from '@/router/paths';

export default function NewPassword() {
  const { t } = useTranslation('session');
  const navigate = useNavigate();
  // In the fragment, which reaches no server's log.
  const token = new URLSearchParams(useLocation().hash.slice(1)).get('token');
  return (
    <AuthCard title={t('recovery.newTitle')}>
      {token ? (
        <NewPasswordForm
          fullWidth
          onSubmit={async ({ password }) => {
            await completeRecovery(token, password);
            await navigate(paths.login(), { replace: true });
          }}
        />
      ) : (
        <Notice tone="warning">{t('recovery.brokenLink')}</Notice>
      )}
      <LinkButton variant="ghost" fullWidth to={paths.resetPassword()}>
        {t('recovery.askAgain')}
      </LinkButton>
    </AuthCard>
  );
}
