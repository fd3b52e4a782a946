import type { ComponentProps } from 'react';

import { useFileRetry } from '@/domains/session/file-access';

interface Props extends Omit<ComponentProps<'video'>, 'onError' | 'onLoadedData'> {
  kind: 'audio' | 'video';
  /** Called once the retry has failed too. */
  onError?: () => void;
}

/** A player that renews a lost cookie and goes on from where it stopped. */
export function FileMedia({ kind: Player, onError, ...media }: Props) {
  const { mayRetry, markLoaded } = useFileRetry(media.src);

  async function recover(player: HTMLMediaElement) {
    const { currentTime, paused, error } = player;
    if (error?.code === MediaError.MEDIA_ERR_DECODE || !(await mayRetry())) return onError?.();
    player.autoplay = !paused;
    player.load();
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
