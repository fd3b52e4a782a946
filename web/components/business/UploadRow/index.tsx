import { extensionOf, kindOfExtension } from '@common/rules/files';
import { CircleCheck, RotateCw, Trash2, X } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import { ProgressBar } from '@/components/base/ProgressBar';
import { type Upload, type UploadQueue } from '@/domains/files/useUploads';
import { useFormat } from '@/hooks/useFormat';
import { isWorthRetrying } from '@/utils/retrying';

import { FileIcon } from '../FileIcon';

function Status({ upload: { file, progress, error, uploaded } }: { upload: Upload }) {
  const { t } = useTranslation('files');
  const format = useFormat();
  const total = format.size(file.size);

  if (error?.code === 'aborted') return t('stopped');
  if (error) {
    const isUnexplained = isWorthRetrying(error) && error.code !== 'upload_failed';
    return (
      <span role="alert" className="text-danger-soft-foreground">
        {isUnexplained ? `${t('failed')}. ${error.message}` : error.message}
      </span>
    );
  }
  if (uploaded) {
    return (
      <span role="status" className="flex items-center gap-1 text-success-soft-foreground">
        <CircleCheck size={14} />
        {t('uploaded', { total })}
      </span>
    );
  }
  if (progress === undefined) return t('waiting', { total });
  return (
    <>
      <ProgressBar label={file.name} value={progress} className="my-1" />
      {progress < 1
        ? t('sending', { sent: format.size(file.size * progress), total })
        : t('checking')}
    </>
  );
}

export function UploadRow({ queue, upload }: { queue: UploadQueue; upload: Upload }) {
  const { t } = useTranslation(['files', 'common']);
  const { file, error, uploaded } = upload;
  const { name } = file;
  return (
    <div className="flex items-center gap-3">
      <FileIcon kind={kindOfExtension(extensionOf(name))} />
      <div className="min-w-0 flex-1">
        <p className="truncate font-medium">{name}</p>
        <div className="text-caption text-muted">
          <Status upload={upload} />
        </div>
      </div>
      <div className="flex">
        {error && isWorthRetrying(error) && (
          <IconButton
            icon={RotateCw}
            label={t('retry', { name })}
            onPress={() => queue.retry(upload)}
          />
        )}
        {error || uploaded ? (
          <IconButton
            icon={Trash2}
            label={t('common:removeNamed', { name })}
            onPress={() => queue.cancel(upload)}
          />
        ) : (
          <IconButton icon={X} label={t('stop', { name })} onPress={() => queue.stop(upload)} />
        )}
      </div>
    </div>
  );
}
