import type { UploadQueue } from '@/domains/files/useUploads';

import { InvalidFiles } from '../InvalidFiles';
import { UploadRow } from '../UploadRow';

export function UploadList({ queue }: { queue: UploadQueue }) {
  if (queue.uploads.length === 0) return null;
  return (
    <>
      <InvalidFiles queue={queue} />
      <ul className="flex flex-col gap-2">
        {queue.uploads.map((upload) => (
          <li key={upload.key} className="rounded-lg border bg-surface p-2">
            <UploadRow queue={queue} upload={upload} />
          </li>
        ))}
      </ul>
    </>
  );
}
