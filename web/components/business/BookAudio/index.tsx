import type { Book } from '@common/contract/books';
import { Headphones } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Select } from '@/components/base/Select';
import { FileMedia } from '@/components/business/FileMedia';
import { toast } from '@/store/toasts';

/** Plays a book's recordings while its pages stay open. */
export function BookAudio({ book }: { book: Pick<Book, 'resources'> }) {
  const { t } = useTranslation('reader');
  const [chosenId, setChosenId] = useState<number | null>(null);
  const tracks = book.resources.filter(({ type }) => type === 'audio');
  const track = tracks.find(({ id }) => id === chosenId) ?? tracks[0];
  if (!track) return null;

  return (
    <div className="flex shrink-0 items-center justify-center gap-2 border-t bg-surface px-2 py-1.5">
      <Headphones aria-hidden className="hidden size-4.5 text-muted sm:block" />
      {tracks.length > 1 ? (
        <Select
          label={t('audio.track')}
          hideLabel
          className="w-1/3 max-w-72"
          options={tracks.map(({ id, title }) => ({ value: id, label: title }))}
          value={track.id}
          onChange={setChosenId}
        />
      ) : (
        <span className="line-clamp-2 max-w-1/3 text-xs sm:text-caption">{track.title}</span>
      )}
      <FileMedia
        key={track.id}
        kind="audio"
        aria-label={track.title}
        className="h-10 max-w-xl min-w-0 flex-1"
        preload="none"
        autoPlay={chosenId !== null}
        src={track.file.url}
        onError={() => toast.error(t('audio.failed'))}
      />
    </div>
  );
}
