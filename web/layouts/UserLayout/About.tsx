import { useTranslation } from 'react-i18next';

import { Dialog } from '@/components/base/Dialog';
import { Facts } from '@/components/base/Facts';
import { Fetched } from '@/components/base/Fetched';
import { Logo } from '@/components/base/Logo';
import { getInstallation } from '@/domains/installation/calls';
import { useFetch } from '@/hooks/useFetch';

export function About({ onClose }: { onClose: () => void }) {
  const { t } = useTranslation('session');
  const installation = useFetch(getInstallation, []);
  return (
    <Dialog title={t('about.title')} size="sm" onClose={onClose}>
      <Logo />
      <p>{t('about.description')}</p>
      <Fetched of={installation}>
        {({ version, supportEmail }) => (
          <Facts
            items={[
              { label: t('about.version'), value: version },
              {
                label: t('about.support'),
                value: supportEmail && (
                  <a className="text-action" href={`mailto:${supportEmail}`}>
                    {supportEmail}
                  </a>
                ),
              },
              {
                label: t('about.licences'),
                // The build writes this file. Assets are cached for good, hence the version.
                value: (
                  <a
                    className="text-action"
                    href={`/assets/licences.txt?v=${version}`}
                    target="_blank"
                  >
                    {t('about.openLicences')}
                  </a>
                ),
              },
            ]}
          />
        )}
      </Fetched>
    </Dialog>
  );
}
