import { useTranslation } from 'react-i18next';

import { CallError } from '@/utils/call-error';

import { Failed } from '../Failed';

/** Retries by loading the page again: a browser never asks twice for a script that failed. */
export function Crashed({ error }: { error: unknown }) {
  const { t } = useTranslation();
  return (
    <Failed
      error={error instanceof CallError ? error : { message: t('crashed') }}
      onRetry={() => location.reload()}
    />
  );
}
