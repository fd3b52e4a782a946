import type { StoredFile } from '@common/contract/files';
import type { MouseEvent, ReactNode } from 'react';

import { restoreFileAccess } from '@/domains/session/file-access';

interface Props {
  file: StoredFile;
  className?: string;
  children: ReactNode;
}

/** Downloads the file. A download cannot be retried, so the cookie that opens it is renewed first. */
export function FileLink({ file, ...link }: Props) {
  async function download(event: MouseEvent<HTMLAnchorElement>) {
    event.preventDefault();
    const plainLink = event.currentTarget.cloneNode() as HTMLAnchorElement;
    await restoreFileAccess();
    plainLink.click();
  }
  return <a {...link} href={file.url} download={file.name} onClick={download} />;
}
