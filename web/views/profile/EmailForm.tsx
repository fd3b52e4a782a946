import { emailChangeBody } from '@common/contract/session';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Form } from '@/components/base/Form';
import { PasswordField } from '@/components/base/PasswordField';
import { TextField } from '@/components/base/TextField';
import { changeEmail } from '@/domains/session/account';
import { useForm } from '@/hooks/useForm';
import { useMe } from '@/store/session';
import { toast } from '@/store/toasts';

export function EmailForm() {
  const { t } = useTranslation(['session', 'common']);
  const me = useMe();
  const form = useForm({
    initial: { email: me.email ?? '', currentPassword: '' },
    schema: emailChangeBody,
    // A password manager fills the second field unasked.
    warnOnLeave: false,
    async onSubmit({ currentPassword, email }) {
      await changeEmail(currentPassword, email);
      form.reset({ email: email ?? '', currentPassword: '' });
      toast.success(t('profile.emailSaved'));
    },
  });

  return (
    <Form form={form}>
      <TextField
        label={t('common:email')}
        type="email"
        autoComplete="email"
        {...form.field('email')}
      />
      <input hidden readOnly autoComplete="username" value={me.username} />
      <PasswordField label={t('profile.confirmWithPassword')} {...form.field('currentPassword')} />
      <Button type="submit" variant="primary" isPending={form.submitting}>
        {t('profile.saveEmail')}
      </Button>
    </Form>
  );
}
