import { useTranslation } from 'react-i18next';

import { Segmented } from '@/components/base/Segmented';
import { setTheme, THEMES, useTheme } from '@/store/theme';

export function ThemeSwitch() {
  const { t } = useTranslation('session');
  return (
    <Segmented
      label={t('theme.label')}
      options={THEMES.map((value) => ({ value, label: t(`theme.${value}`) }))}
      value={useTheme()}
      onChange={setTheme}
    />
  );
}
