import { CircleAlert, RotateCw } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Button } from '../Button';
import { Empty } from '../Empty';

interface Props {
  error: { message: string };
  onRetry?: () => void;
  className?: string;
}

export function Failed({ error, onRetry, className }: Props) {
  const { t } = useTranslation();
  return (
    <div role="alert" className={className}>
      <Empty
        icon={CircleAlert}
        tone="danger"
        title={t('loadFailed')}
        description={error.message}
        action={
          onRetry && (
            <Button icon={RotateCw} onPress={() => onRetry()}>
              {t('retry')}
            </Button>
          )
        }
      />
    </div>
  );
}
