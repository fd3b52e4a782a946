import clsx from 'clsx';
import { LoaderCircle } from 'lucide-react';
import { useTranslation } from 'react-i18next';

export function Loading({ className }: { className?: string }) {
  const { t } = useTranslation();
  return (
    <div
      role="status"
      className={clsx(
        'flex animate-appear-late items-center justify-center gap-2 p-12 text-muted',
        className,
      )}
    >
      <LoaderCircle size={18} className="animate-spin text-accent" />
      {t('loading')}
    </div>
  );
}
