import { useTranslation } from 'react-i18next';

import { Facts } from '@/components/base/Facts';
import { FailedLine } from '@/components/base/FailedLine';
import { getUser } from '@/domains/users/calls';
import { useFetch } from '@/hooks/useFetch';
import { useFormat } from '@/hooks/useFormat';
import { factLine } from '@/utils/fact-line';

export function SignInFacts({ userId }: { userId: number }) {
  const { t } = useTranslation('admin');
  const format = useFormat();
  const { data: user, error, reload } = useFetch(getUser, [userId]);
  if (error) return <FailedLine onRetry={reload} />;
  if (!user) return null;
  const { lastSignInAt, lastPasswordReset: reset } = user;
  return (
    <Facts
      className="text-caption"
      items={[
        {
          label: t('users.lastSignIn'),
          value: lastSignInAt ? format.dateTime(lastSignInAt) : t('users.unused'),
        },
        {
          label: t('users.lastReset'),
          value: reset && factLine(format.dateTime(reset.at), reset.by),
        },
      ]}
    />
  );
}
