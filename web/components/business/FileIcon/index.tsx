import { type FileKind, pageImageUrl } from '@common/rules/files';
import { FileArchive, FileImage as Picture, FileText, Film, Headphones } from 'lucide-react';

import { FileImage } from '../FileImage';

const ICONS = {
  image: Picture,
  pdf: FileText,
  document: FileText,
  audio: Headphones,
  video: Film,
  archive: FileArchive,
};

interface Props {
  kind?: FileKind;
  /** A picture to show in place of the icon. */
  pictureId?: string | null;
}

export function FileIcon({ kind = 'document', pictureId }: Props) {
  const Icon = ICONS[kind];
  return (
    <span className="grid size-10 shrink-0 place-items-center overflow-hidden rounded-md bg-accent-soft text-link">
      {pictureId ? (
        <FileImage
          src={pageImageUrl(pictureId, 1, 160)}
          alt=""
          loading="lazy"
          className="size-10 object-cover"
        />
      ) : (
        <Icon size={20} />
      )}
    </span>
  );
}
