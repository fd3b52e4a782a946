import { ROLE_NAMES } from '@common/rules/roles';
import { Compass, LockKeyhole } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Empty } from '@/components/base/Empty';
import { LinkButton } from '@/components/base/LinkButton';
import { usePageTitle } from '@/hooks/usePageTitle';
import { setRole, useLanguage, useMe } from '@/store/session';

import { paths } from '../paths';
import { isOpenTo, type ScreenName } from '../screens';

function ToLibrary() {
  const { t } = useTranslation();
  return <LinkButton to={paths.library()}>{t('toHome')}</LinkButton>;
}

export function NotFound() {
  const { t } = useTranslation('session');
  usePageTitle(t('notFound.title'));
  return (
    <Empty
      isPage
      icon={Compass}
      title={t('notFound.title')}
      description={t('notFound.description')}
      action={<ToLibrary />}
    />
  );
}

export function OtherRole({ screen }: { screen: ScreenName }) {
  const { t } = useTranslation('session');
  const language = useLanguage();
  const fitting = useMe().roles.find(({ id }) => isOpenTo(screen, id));
  usePageTitle(t('otherRole.title'));
  return (
    <Empty
      isPage
      icon={LockKeyhole}
      title={t('otherRole.title')}
      description={t(fitting ? 'otherRole.canSwitch' : 'otherRole.closed')}
      action={
        fitting ? (
          <Button variant="primary" onPress={() => setRole(fitting)}>
            {t('otherRole.switch', { role: ROLE_NAMES[fitting.id][language] })}
          </Button>
        ) : (
          <ToLibrary />
        )
      }
    />
  );
}
