import type { ComponentProps } from 'react';

import { useFileRetry } from '@/domains/session/file-access';

import { keepPicturesMended } from './mend-pictures';

keepPicturesMended();

interface Props extends Omit<ComponentProps<'img'>, 'onError'> {
  alt: string;
  /** Called once the retry has failed too. */
  onError?: () => void;
}

/** A picture from the server, which survives a cookie that another tab replaced or removed. */
export function FileImage({ onError, onLoad, ...image }: Props) {
  const { mayRetry, markLoaded } = useFileRetry(image.src);
  return (
    <img
      {...image}
      onLoad={(event) => {
        markLoaded();
        onLoad?.(event);
      }}
      onError={async ({ currentTarget: element }) => {
        if (await mayRetry()) element.setAttribute('src', element.getAttribute('src') ?? '');
        else onError?.();
      }}
    />
  );
}
