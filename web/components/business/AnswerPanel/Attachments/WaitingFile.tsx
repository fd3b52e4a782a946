import clsx from 'clsx';
import { Trash2 } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import { FileIcon } from '@/components/business/FileIcon';
import { useLocalAddress } from '@/domains/answers/attaching';
import type { OpenAnswer } from '@/domains/answers/hooks';
import type { Attachment } from '@/domains/answers/saving/draft';

import { Progress } from './Progress';

interface Props {
  answer: OpenAnswer;
  file: Attachment;
  onRemove: () => void;
}

/** A file that the server does not have yet. */
export function WaitingFile({ answer, file, onRemove }: Props) {
  const { t } = useTranslation(['files', 'common']);
  const recording = useLocalAddress(answer.keeper, file.kind === 'audio' ? file.key : undefined);
  return (
    <div
      className={clsx(
        'flex flex-col gap-2 rounded-lg border bg-surface p-2',
        file.refusal && 'border-danger',
      )}
    >
      <div className="flex items-center gap-3">
        <FileIcon kind={file.kind} />
        <div className="min-w-0 flex-1">
          <p className="font-medium wrap-anywhere">{file.name}</p>
          <Progress file={file} upload={answer.upload} />
        </div>
        <IconButton
          icon={Trash2}
          label={t('common:removeNamed', { name: file.name })}
          onPress={onRemove}
        />
      </div>
      {recording && (
        <audio controls src={recording} aria-label={file.name} className="h-11 w-full" />
      )}
    </div>
  );
}
