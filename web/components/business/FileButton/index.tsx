import type { FilePurpose } from '@common/rules/files';
import { type ComponentProps, useRef } from 'react';

import { Button } from '@/components/base/Button';
import { acceptedFor } from '@/domains/files/checks';

export interface FileChoice {
  purpose: FilePurpose;
  multiple?: boolean;
  onFiles: (files: File[]) => void;
}

type Props = FileChoice &
  Pick<ComponentProps<'input'>, 'accept' | 'capture'> &
  Omit<ComponentProps<typeof Button>, 'onPress'>;

export function FileButton({ purpose, multiple, onFiles, accept, capture, ...button }: Props) {
  const input = useRef<HTMLInputElement>(null);
  return (
    <>
      <Button {...button} onPress={() => input.current?.click()} />
      <input
        ref={input}
        type="file"
        hidden
        multiple={multiple}
        accept={accept ?? acceptedFor(purpose)}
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
