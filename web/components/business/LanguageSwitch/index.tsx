import { LANGUAGES } from '@common/rules/language';
import { useTranslation } from 'react-i18next';

import { Segmented } from '@/components/base/Segmented';
import { changeLanguage } from '@/domains/session/account';
import { useAction } from '@/hooks/useAction';
import { useLanguage } from '@/store/session';

const OWN_NAMES = { ru: 'Русский', kk: 'Қазақша', en: 'English' };

export function LanguageSwitch({ hideLabel }: { hideLabel?: boolean }) {
  const { t } = useTranslation();
  const change = useAction(changeLanguage);
  return (
    <Segmented
      label={t('language')}
      hideLabel={hideLabel}
      options={LANGUAGES.map((value) => ({
        value,
        label: <span lang={value}>{OWN_NAMES[value]}</span>,
      }))}
      value={useLanguage()}
      onChange={change.run}
    />
  );
}
