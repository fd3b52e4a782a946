import type { SignInBody } from '@common/contract/session';
import { PROBLEMS } from '@common/contract/validation';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Link, useLocation, useNavigate } from 'react-router-dom';

import { Button } from '@/components/base/Button';
import { Checkbox } from '@/components/base/Checkbox';
import { Form } from '@/components/base/Form';
import { Notice } from '@/components/base/Notice';
import { PasswordField } from '@/components/base/PasswordField';
import { TextField } from '@/components/base/TextField';
import { AuthCard } from '@/components/business/AuthCard';
import { getInstallation } from '@/domains/installation/calls';
import { signIn } from '@/domains/session/account';
import { useFetch } from '@/hooks/useFetch';
import { useForm } from '@/hooks/useForm';
import { paths } from '@/router/paths';
import { startScreen } from '@/router/preload';
import { useLanguage } from '@/store/session';
import { heldToken, type SignInState } from '@/store/tab-token';

import { SampleAccounts } from './SampleAccounts';

export default function Login() {
  const { t } = useTranslation('session');
  const navigate = useNavigate();
  const destination = (useLocation().state as SignInState | null)?.returnTo ?? paths.library();
  const installation = useFetch(getInstallation, []);
  const [wasSignedIn] = useState(() => heldToken() !== null);
  const required = PROBLEMS.required[useLanguage()];

  async function enter(credentials: SignInBody) {
    // With no role yet, this fetches only the code.
    startScreen(new URL(location.origin + destination), undefined);
    await signIn(credentials);
    await navigate(destination, { replace: true });
  }

  // No schema here: zod would add a sixth to the weight of this page.
  const form = useForm({
    initial: { login: '', password: '', remember: false },
    validate: ({ login, password }) => ({
      login: !login.trim() && required,
      password: !password && required,
    }),
    warnOnLeave: false,
    onSubmit: enter,
  });

  return (
    <AuthCard
      title={t('signIn.title')}
      description={t('signIn.description')}
      footer={
        <Link to={paths.deleteAccount()} className="p-1 text-xs text-muted hover:underline">
          {t('deleteAccount')}
        </Link>
      }
    >
      {wasSignedIn && (
        <Notice>
          {t('signIn.already')}{' '}
          <Link to={destination} reloadDocument className="font-medium underline">
            {t('signIn.goOn')}
          </Link>
        </Notice>
      )}
      <Form form={form}>
        <TextField
          label={t('signIn.login')}
          autoComplete="username"
          autoCapitalize="none"
          spellCheck={false}
          autoFocus
          {...form.field('login')}
        />
        <PasswordField label={t('signIn.password')} {...form.field('password')} />
        <div className="-my-1 flex flex-wrap items-center justify-between gap-x-3">
          <Checkbox label={t('signIn.remember')} {...form.field('remember')} />
          <Link to={paths.resetPassword()} className="py-1 text-link hover:underline">
            {t('signIn.forgot')}
          </Link>
        </div>
        <Button type="submit" variant="primary" fullWidth isPending={form.submitting}>
          {t('signIn.submit')}
        </Button>
      </Form>
      {installation.data && (
        <SampleAccounts
          accounts={installation.data.sampleAccounts}
          onPick={(account) => enter({ ...account, remember: form.values.remember })}
        />
      )}
    </AuthCard>
  );
}
