import { CircleAlert, RotateCw } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Button } from '../Button';
import { Empty } from '../Empty';

interface Props {
  error: { message: string };
  onRetry?: () => void;
}

export function Failed({ error, onRetry }: Props) {
  const { t } = useTranslation();
  return (
    <div role="alert">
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
