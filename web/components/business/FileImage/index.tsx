import { useEventListener } from 'ahooks';
import { type ComponentProps, useRef } from 'react';

import { keepPicturesMended, STILL_BROKEN } from './mend-pictures';

keepPicturesMended();

interface Props extends Omit<ComponentProps<'img'>, 'onError' | 'ref'> {
  alt: string;
  /** Called once a retry has failed too. Left in place, the picture goes on being retried. */
  onError?: () => void;
}

/** A picture from the server, which outlives a lost cookie or a dropped link. */
export function FileImage({ onError, ...image }: Props) {
  const picture = useRef<HTMLImageElement>(null);
  useEventListener(STILL_BROKEN, () => onError?.(), { target: picture });
  return <img {...image} ref={picture} />;
}
