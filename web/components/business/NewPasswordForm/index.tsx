import { passwordChangeBody, SHORTEST_PASSWORD } from '@common/contract/session';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Form } from '@/components/base/Form';
import { PasswordField } from '@/components/base/PasswordField';
import { useForm } from '@/hooks/useForm';
import { toast } from '@/store/toasts';

const BLANK = { currentPassword: '', password: '', repeated: '' };
const newPasswordOnly = passwordChangeBody.pick({ password: true });

interface Props {
  /** Tells a password manager whose password this is. */
  username?: string;
  /** Asks for the current password too, under this label. */
  currentLabel?: string;
  fullWidth?: boolean;
  onSubmit: (values: typeof BLANK) => Promise<void>;
}

export function NewPasswordForm({ username, currentLabel, fullWidth, onSubmit }: Props) {
  const { t } = useTranslation('session');
  const form = useForm({
    initial: BLANK,
    schema: currentLabel ? passwordChangeBody : newPasswordOnly,
    validate: ({ password, repeated }) => ({
      repeated: repeated !== password && t('password.mismatch'),
    }),
    warnOnLeave: false,
    async onSubmit(_, values) {
      await onSubmit(values);
      form.reset();
      toast.success(t('password.changed'));
    },
  });

  return (
    <Form form={form}>
      {username && <input hidden readOnly autoComplete="username" value={username} />}
      {currentLabel && <PasswordField label={currentLabel} {...form.field('currentPassword')} />}
      <PasswordField
        label={t('password.new')}
        hint={t('password.rule', { shortest: SHORTEST_PASSWORD })}
        autoComplete="new-password"
        {...form.field('password')}
      />
      <PasswordField
        label={t('password.repeat')}
        autoComplete="new-password"
        {...form.field('repeated')}
      />
      <Button type="submit" variant="primary" fullWidth={fullWidth} isPending={form.submitting}>
        {t('password.save')}
      </Button>
    </Form>
  );
}
