import type { StoredFile } from '@common/contract/files';
import { pageImageUrl } from '@common/rules/files';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Notice } from '@/components/base/Notice';

import { FileLink } from '../FileLink';
import { FileMedia } from '../FileMedia';

interface Props {
  file: StoredFile;
  label?: string;
  posterId?: string | null;
  /** One of many: it loads nothing until it is played. */
  inList?: boolean;
}

function pauseOthers(playing: HTMLMediaElement): void {
  for (const player of document.querySelectorAll<HTMLMediaElement>('audio, video')) {
    if (player !== playing) player.pause();
  }
}

/** Plays audio and video in place; any other file shows nothing. */
export function MediaPlayer({ file, label = file.name, posterId, inList }: Props) {
  const { t } = useTranslation(['files', 'common']);
  const [failedId, setFailedId] = useState<string>();
  const { kind } = file;
  if (kind !== 'audio' && kind !== 'video') return null;
  if (failedId === file.id) {
    return (
      <Notice tone="warning">
        {t('cannotPlay')}{' '}
        <FileLink file={file} className="text-action">
          {t('common:download')}
        </FileLink>
      </Notice>
    );
  }
  return (
    <FileMedia
      kind={kind}
      src={file.url}
      aria-label={label}
      preload={inList ? 'none' : 'metadata'}
      {...(kind === 'video' && {
        playsInline: true,
        poster: posterId ? pageImageUrl(posterId, 1, 800) : undefined,
      })}
      className={kind === 'video' ? 'aspect-video w-full rounded-lg bg-black' : 'h-11 w-full'}
      onPlay={({ currentTarget }) => pauseOthers(currentTarget)}
      onError={() => setFailedId(file.id)}
    />
  );
}
