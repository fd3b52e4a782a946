import type { StoredFile } from '@common/contract/files';
import { Trash2 } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import { useFormat } from '@/hooks/useFormat';

import { FileIcon } from '../FileIcon';
import { FileLink } from '../FileLink';
import { MediaPlayer } from '../MediaPlayer';

interface Props {
  files: StoredFile[];
  onRemove?: (file: StoredFile) => void;
}

export function FileList({ files, onRemove }: Props) {
  const { t } = useTranslation(['files', 'common']);
  const format = useFormat();
  if (files.length === 0) return null;
  return (
    <ul className="flex flex-col gap-2">
      {files.map((file) => (
        <li key={file.id} className="flex flex-col gap-2 rounded-lg border bg-surface p-2">
          <div className="flex items-center gap-3">
            <FileLink
              file={file}
              className="group flex min-h-control min-w-0 flex-1 items-center gap-3"
            >
              <FileIcon kind={file.kind} pictureId={file.kind === 'image' ? file.id : null} />
              <span className="min-w-0">
                <span className="block font-medium wrap-anywhere group-hover:text-link group-hover:underline">
                  {file.name}
                </span>
                <span className="block text-caption text-muted">{format.size(file.size)}</span>
              </span>
            </FileLink>
            {onRemove && (
              <IconButton
                icon={Trash2}
                label={t('common:removeNamed', { name: file.name })}
                onPress={() => onRemove(file)}
              />
            )}
          </div>
          <MediaPlayer file={file} inList />
        </li>
      ))}
    </ul>
  );
}
