import { useTitle } from 'ahooks';
import { useTranslation } from 'react-i18next';

export function usePageTitle(title: string | undefined): void {
  const { t } = useTranslation();
  useTitle(title ? `${title} · ${t('productName')}` : t('productName'));
}
