import { useEventListener } from 'ahooks';
import { useTranslation } from 'react-i18next';

import { usePageReload } from '@/hooks/usePageReload';
import { CallError } from '@/utils/call-error';

import { Failed } from '../Failed';

interface Props {
  error: unknown;
  /** Nothing on the page could be lost, so it retries by itself when the link returns. */
  isWholeScreen?: boolean;
}

/** Retries by loading the page again: most browsers never ask twice for a script that failed. */
export function Crashed({ error, isWholeScreen }: Props) {
  const { t } = useTranslation();
  const reload = usePageReload();
  useEventListener('online', () => isWholeScreen && reload());
  return (
    <Failed
      error={error instanceof CallError ? error : { message: t('crashed') }}
      onRetry={reload}
    />
  );
}
