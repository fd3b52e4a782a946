import { useTranslation } from 'react-i18next';

import { usePageReload } from '@/hooks/usePageReload';
import { CallError } from '@/utils/call-error';

import { Failed } from '../Failed';

/** Retries by loading the page again: most browsers never ask twice for a script that failed. */
export function Crashed({ error }: { error: unknown }) {
  const { t } = useTranslation();
  const reload = usePageReload();
  return (
    <Failed
      error={error instanceof CallError ? error : { message: t('crashed') }}
      onRetry={reload}
    />
  );
}
