import { useTranslation } from 'react-i18next';

import logo from './logo.svg?inline';

export function Logo() {
  const { t } = useTranslation();
  return (
    <span className="flex min-w-0 items-center gap-2.5 text-[15px] font-semibold tracking-tight">
      <img src={logo} alt="" width={28} height={28} />
      <span className="truncate">{t('productName')}</span>
    </span>
  );
}
