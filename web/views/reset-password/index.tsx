import { recoveryRequestBody } from '@common/contract/session';
import { ArrowLeft } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Form } from '@/components/base/Form';
import { LinkButton } from '@/components/base/LinkButton';
import { Notice } from '@/components/base/Notice';
import { TextField } from '@/components/base/TextField';
import { AuthCard } from '@/components/business/AuthCard';
import { requestRecovery } from '@/domains/session/calls';
import { useForm } from '@/hooks/useForm';
import { paths } from '@/router/paths';

export default function ResetPassword() {
  const { t } = useTranslation(['session', 'common']);
  const [isSent, setSent] = useState(false);
  const form = useForm({
    initial: { email: '' },
    schema: recoveryRequestBody,
    warnOnLeave: false,
    async onSubmit({ email }) {
      setSent(false);
      await requestRecovery(email);
      setSent(true);
    },
  });

  return (
    <AuthCard title={t('recovery.title')} description={t('recovery.description')}>
      <Form form={form}>
        {isSent && (
          <Notice tone="success" title={t('recovery.sent')}>
            {t('recovery.sentDetails')}
          </Notice>
        )}
        <TextField
          label={t('common:email')}
          type="email"
          autoComplete="email"
          autoFocus
          {...form.field('email')}
        />
        <Button type="submit" variant="primary" fullWidth isPending={form.submitting}>
          {t('recovery.send')}
        </Button>
      </Form>
      <Notice title={t('recovery.noEmail')}>{t('recovery.askTeacher')}</Notice>
      <LinkButton variant="ghost" icon={ArrowLeft} fullWidth to={paths.login()}>
        {t('recovery.back')}
      </LinkButton>
    </AuthCard>
  );
}
