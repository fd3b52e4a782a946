import { fullName } from '@common/rules/names';
import { ROLE_NAMES } from '@common/rules/roles';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router-dom';

import { Card } from '@/components/base/Card';
import { Facts } from '@/components/base/Facts';
import { PageHeading } from '@/components/base/PageHeading';
import { LanguageSwitch } from '@/components/business/LanguageSwitch';
import { NewPasswordForm } from '@/components/business/NewPasswordForm';
import { ThemeSwitch } from '@/components/business/ThemeSwitch';
import { changePassword } from '@/domains/session/account';
import { paths } from '@/router/paths';
import { useLanguage, useMe } from '@/store/session';

import { EmailForm } from './EmailForm';

export default function Profile() {
  const { t } = useTranslation(['session', 'common']);
  const me = useMe();
  const language = useLanguage();
  return (
    <>
      <PageHeading title={t('profile.title')} description={t('profile.description')} />
      <div className="grid max-w-5xl gap-4 md:grid-cols-2">
        <Card title={t('profile.details')} description={t('profile.whoEdits')}>
          <Facts
            items={[
              {
                label: t('profile.name'),
                value: fullName({
                  lastName: me.surname,
                  firstName: me.name,
                  patronymic: me.patronymic,
                }),
              },
              { label: t('common:username'), value: me.username },
              {
                label: t('common:role'),
                value: me.roles.map(({ id }) => ROLE_NAMES[id][language]).join(', '),
              },
              {
                label: t('common:school'),
                value: me.allSchools ? t('common:allSchools') : me.school?.name,
              },
              { label: t('common:class'), value: me.classes.map(({ name }) => name).join(', ') },
            ]}
          />
        </Card>
        <Card title={t('profile.appearance')}>
          <LanguageSwitch />
          <ThemeSwitch />
        </Card>
        <Card title={t('profile.email')} description={t('profile.emailUse')}>
          <EmailForm />
        </Card>
        <Card title={t('profile.password')} description={t('profile.passwordEffect')}>
          <NewPasswordForm
            username={me.username}
            currentLabel={t('password.current')}
            onSubmit={({ currentPassword, password }) => changePassword(currentPassword, password)}
          />
        </Card>
      </div>
      <Link to={paths.deleteAccount()} className="text-action w-fit">
        {t('deleteAccount')}
      </Link>
    </>
  );
}
