import type { ComponentProps } from 'react';

import { restoreFileAccess, useFileRetry } from '@/domains/session/file-access';
import { toast } from '@/store/toasts';
import { localFailure } from '@/utils/call-error';

interface Props extends Omit<ComponentProps<'video'>, 'onError' | 'onLoadedData'> {
  kind: 'audio' | 'video';
  /** Called when the file is at fault, not the link. */
  onError?: () => void;
}

/** A player that outlives a lost cookie or a dropped link, and goes on from where it stopped. */
export function FileMedia({ kind: Player, onError, ...media }: Props) {
  const { mayRetry, markLoaded } = useFileRetry(media.src);

  async function recover(player: HTMLMediaElement) {
    const { currentTime, paused, error } = player;
    if (error?.code === MediaError.MEDIA_ERR_DECODE) return onError?.();
    if (await mayRetry()) {
      player.autoplay = !paused;
      player.load();
    } else if (await restoreFileAccess()) {
      return onError?.();
    } else {
      toast.error(localFailure('offline').message);
      markLoaded();
      // A failed player disables its own Play. Unlike `load`, this resets it and fetches nothing.
      Object.assign(player, { autoplay: false, preload: 'none', src: media.src });
    }
    player.currentTime = currentTime;
  }

  return (
    <Player
      controls
      preload="metadata"
      {...media}
      onLoadedData={markLoaded}
      onError={({ currentTarget }) => void recover(currentTarget)}
    />
  );
}
