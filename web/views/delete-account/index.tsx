import { DAYS_TO_ERASE, deletionRequestBody } from '@common/contract/deletion-requests';
import { ArrowLeft } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Form } from '@/components/base/Form';
import { LinkButton } from '@/components/base/LinkButton';
import { Notice } from '@/components/base/Notice';
import { TextArea } from '@/components/base/TextArea';
import { TextField } from '@/components/base/TextField';
import { AuthCard } from '@/components/business/AuthCard';
import { requestDeletion } from '@/domains/deletion-requests/calls';
import { getInstallation } from '@/domains/installation/calls';
import { useFetch } from '@/hooks/useFetch';
import { useForm } from '@/hooks/useForm';
import { paths } from '@/router/paths';

export default function DeleteAccount() {
  const { t } = useTranslation(['admin', 'common']);
  const supportEmail = useFetch(getInstallation, []).data?.supportEmail;
  const [isSent, setSent] = useState(false);
  const form = useForm({
    initial: { login: '', contact: '', comment: '' },
    schema: deletionRequestBody,
    warnOnLeave: false,
    async onSubmit(request) {
      await requestDeletion(request);
      setSent(true);
    },
  });

  return (
    <AuthCard wide title={t('deletion.title')} description={t('deletion.effect')}>
      <p>{t('deletion.howTo', { days: DAYS_TO_ERASE })}</p>
      {supportEmail && (
        <p>
          {t('common:email')}:{' '}
          <a className="text-action underline" href={`mailto:${supportEmail}`}>
            {supportEmail}
          </a>
        </p>
      )}
      {isSent ? (
        <Notice tone="success">{t('deletion.sent')}</Notice>
      ) : (
        <Form form={form}>
          <TextField
            label={t('deletion.login')}
            autoComplete="username"
            isRequired
            {...form.field('login')}
          />
          <TextField
            label={t('deletion.contact')}
            hint={t('deletion.contactHint')}
            {...form.field('contact')}
          />
          <TextArea label={t('deletion.comment')} rows={2} {...form.field('comment')} />
          <Button type="submit" variant="primary" fullWidth isPending={form.submitting}>
            {t('deletion.send')}
          </Button>
        </Form>
      )}
      <LinkButton variant="ghost" icon={ArrowLeft} fullWidth to={paths.library()}>
        {t('common:toHome')}
      </LinkButton>
    </AuthCard>
  );
}
