import type { FilePurpose } from '@common/rules/files';
import clsx from 'clsx';
import { CloudUpload, Paperclip } from 'lucide-react';
import { type DragEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { acceptedFor } from '@/domains/files/checks';
import { useMe } from '@/store/session';

import { FileButton } from '../FileButton';

interface Props {
  purpose: FilePurpose;
  multiple?: boolean;
  onFiles: (files: File[]) => void;
  /** For a screen that is about nothing else. */
  large?: boolean;
}

export function FileDrop({ purpose, multiple, onFiles, large }: Props) {
  const { t } = useTranslation('files');
  const { limits } = useMe();
  const [isOver, setIsOver] = useState(false);

  function hover(event: DragEvent) {
    if (!event.dataTransfer.types.includes('Files')) return;
    event.preventDefault();
    setIsOver(true);
  }

  function drop(event: DragEvent) {
    event.preventDefault();
    setIsOver(false);
    onFiles([...event.dataTransfer.files].slice(0, multiple ? undefined : 1));
  }

  return (
    <div
      onDragOver={hover}
      onDragLeave={() => setIsOver(false)}
      onDrop={drop}
      className={clsx(
        'flex items-center gap-x-4 gap-y-3 rounded-lg border border-dashed transition-colors',
        isOver ? 'border-accent bg-accent-soft' : 'border-accent-border bg-surface-secondary',
        large ? 'flex-col px-6 py-14 text-center' : 'flex-wrap p-3',
      )}
    >
      {large && (
        <>
          <span className="grid size-14 place-items-center rounded-full bg-accent-selected text-link">
            <CloudUpload size={28} />
          </span>
          <p className="text-lg font-semibold pointer-coarse:hidden">
            {t(multiple ? 'dropMany' : 'dropOne')}
          </p>
        </>
      )}
      <FileButton
        accept={acceptedFor(purpose)}
        multiple={multiple}
        onFiles={onFiles}
        icon={Paperclip}
        variant={large ? 'primary' : 'outline'}
      >
        {t(multiple ? 'chooseMany' : 'chooseOne')}
      </FileButton>
      <p className={clsx('text-caption text-muted', large ? 'max-w-md' : 'min-w-48 flex-1')}>
        {t(`allowed.${purpose}`, limits)}
      </p>
    </div>
  );
}
