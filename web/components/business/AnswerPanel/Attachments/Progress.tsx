import { useTranslation } from 'react-i18next';

import { ProgressBar } from '@/components/base/ProgressBar';
import type { Attachment } from '@/domains/answers/saving/draft';
import type { AnswerState } from '@/domains/answers/saving/state';

/** How a file that the server does not have yet is getting on. */
export function Progress({ file, upload }: { file: Attachment; upload: AnswerState['upload'] }) {
  const { t } = useTranslation('answer');
  if (file.refusal) {
    return (
      <p role="alert" className="text-xs text-danger-soft-foreground">
        {file.refusal === 'gone' ? t('attach.gone') : file.refusal.message}
      </p>
    );
  }
  if (upload?.key !== file.key || upload.share === null) {
    return <p className="text-xs text-muted">{t('attach.waiting')}</p>;
  }
  return <ProgressBar label={file.name} value={upload.share} className="my-1.25" />;
}
