import { useTranslation } from 'react-i18next';

import { Notice } from '@/components/base/Notice';
import { type UploadQueue } from '@/domains/files/useUploads';
import { isWorthRetrying } from '@/utils/retrying';

/** Sums up when several files were refused; each row gives its own reason. */
export function InvalidFiles({ queue }: { queue: UploadQueue }) {
  const { t } = useTranslation('files');
  const refused = queue.uploads.filter(({ error }) => error && !isWorthRetrying(error));
  if (refused.length < 2) return null;
  return (
    <Notice tone="danger" title={t('invalid')}>
      {refused.map(({ file }) => file.name).join(', ')}
    </Notice>
  );
}
