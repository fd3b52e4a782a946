import { type ComponentProps, useRef } from 'react';

import { Button } from '@/components/base/Button';

type Props = Pick<ComponentProps<'input'>, 'accept' | 'capture' | 'multiple'> &
  Omit<ComponentProps<typeof Button>, 'onPress'> & { onFiles: (files: File[]) => void };

export function FileButton({ multiple, onFiles, accept, capture, ...button }: Props) {
  const input = useRef<HTMLInputElement>(null);
  return (
    <>
      <Button {...button} onPress={() => input.current?.click()} />
      <input
        ref={input}
        type="file"
        hidden
        multiple={multiple}
        accept={accept}
        capture={capture}
        onChange={({ currentTarget }) => {
          onFiles([...(currentTarget.files ?? [])]);
          // Otherwise choosing the same file again would be no change.
          currentTarget.value = '';
        }}
      />
    </>
  );
}
