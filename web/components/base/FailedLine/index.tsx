import { useTranslation } from 'react-i18next';

/** `Failed` for a small part of a screen. */
export function FailedLine({ onRetry }: { onRetry: () => void }) {
  const { t } = useTranslation();
  return (
    <p role="alert" className="my-auto text-muted">
      {t('loadFailed')}.{' '}
      <button type="button" className="text-action" onClick={onRetry}>
        {t('retry')}
      </button>
    </p>
  );
}
