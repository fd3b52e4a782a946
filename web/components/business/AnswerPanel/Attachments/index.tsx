import { lazyPart } from '@/components/base/lazy-part';
import { FileList } from '@/components/business/FileList';
import type { OpenAnswer } from '@/domains/answers/hooks';
import type { Attachment } from '@/domains/answers/saving/draft';

import { PhotoGrid } from './PhotoGrid';
import { PhotoTile } from './PhotoTile';
import { WaitingFile } from './WaitingFile';

// Dragging is an extra. Where its code cannot be fetched, the arrows still reorder.
const DraggableGrid = lazyPart(
  () =>
    import('./DraggableGrid').then(
      (module) => module.DraggableGrid,
      () => PhotoGrid,
    ),
  PhotoGrid,
);

const isPhoto = (attachment: Attachment) => (attachment.stored ?? attachment).kind === 'image';

export function Attachments({ answer }: { answer: OpenAnswer }) {
  const { attachments } = answer.copy.draft;
  const photos = attachments.filter(isPhoto);
  const files = attachments.filter((attachment) => !isPhoto(attachment));
  const Grid = photos.length > 1 ? DraggableGrid : PhotoGrid;

  const remove = (gone?: Attachment) =>
    answer.keeper.edit({ attachments: attachments.filter((other) => other !== gone) });

  function move(from: number, to: number) {
    const reordered = [...photos];
    reordered.splice(to, 0, ...reordered.splice(from, 1));
    answer.keeper.edit({ attachments: [...reordered, ...files] });
  }

  const tiles = photos.map((photo, index) => ({
    key: photo.key,
    content: (
      <PhotoTile
        {...{ answer, photo, index }}
        total={photos.length}
        onMove={(to) => move(index, to)}
        onRemove={() => remove(photo)}
      />
    ),
  }));
  return (
    <>
      {photos.length > 0 && <Grid tiles={tiles} onMove={move} />}
      {files.length > 0 && (
        <div className="flex flex-col gap-2">
          <FileList
            files={files.flatMap(({ stored }) => stored ?? [])}
            onRemove={(file) => remove(files.find(({ stored }) => stored === file))}
          />
          {files
            .filter(({ stored }) => !stored)
            .map((file) => (
              <WaitingFile
                key={file.key}
                answer={answer}
                file={file}
                onRemove={() => remove(file)}
              />
            ))}
        </div>
      )}
    </>
  );
}
