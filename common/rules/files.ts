import type { Limits } from './limits';

export const FILE_PURPOSES = ['book', 'resource', 'cover', 'attachment'] as const;
export type FilePurpose = (typeof FILE_PURPOSES)[number];

export const FILE_KINDS = ['image', 'pdf', 'audio', 'video', 'archive', 'document'] as const;
export type FileKind = (typeof FILE_KINDS)[number];

export const KINDS_FOR: Record<FilePurpose, readonly FileKind[]> = {
  book: ['pdf', 'archive'],
  cover: ['image'],
  resource: FILE_KINDS,
  attachment: FILE_KINDS,
};

/** Files with no signature to know them by. */
export const TEXT_EXTENSIONS = ['txt', 'csv', 'md', 'py'];

export const EXTENSIONS: Record<FileKind, string[]> = {
  image: 'jpg jpeg jfif png apng webp gif avif heic heif tif tiff'.split(' '),
  pdf: ['pdf'],
  audio: 'mp3 m4a m4b aac ogg oga opus weba wav flac amr wma'.split(' '),
  video: 'mp4 m4v webm mov ogv 3gp mkv avi wmv asf mpg'.split(' '),
  archive: ['zip'],
  document: [
    ...'doc docx xls xlsx ppt pptx pps ppsx odt ods odp rtf epub bmp'.split(' '),
    ...TEXT_EXTENSIONS,
  ],
};

export const extensionOf = (name: string) => /\.([^.]+)$/.exec(name)?.[1]?.toLowerCase() ?? '';

export const kindOfExtension = (extension: string) =>
  FILE_KINDS.find((kind) => EXTENSIONS[kind].includes(extension));

/** A file's name as a title: `Алгебра_7.pdf` gives `Алгебра 7`. */
export const titleOfFileName = (name: string) =>
  name
    .replace(/\.\w+$/, '')
    .replace(/[_\s]+/g, ' ')
    .trim();

/** A file whose kind is not known yet gets the widest limit. */
export function megabytesAllowed(
  limits: Limits,
  purpose: FilePurpose,
  kind: FileKind = 'video',
): number {
  if (purpose === 'book') return limits.bookMb;
  if (purpose === 'resource') return kind === 'video' ? limits.videoMb : limits.resourceMb;
  return limits.attachmentMb;
}

/** Pages and pictures are drawn at these widths only, so that one drawing serves many screens. */
const IMAGE_WIDTHS = [160, 260, 400, 800, 1200, 1600, 2400] as const;

export const imageWidthFor = (pixels: number) =>
  IMAGE_WIDTHS.find((width) => width >= pixels) ?? Math.max(...IMAGE_WIDTHS);

export const fileUrl = (fileId: string) => `/api/files/${fileId}`;

/** A page of a PDF, about this many pixels wide. A picture is a file of one page. */
export const pageImageUrl = (fileId: string, page: number, pixels: number) =>
  `${fileUrl(fileId)}/pages/${page}/image?width=${imageWidthFor(pixels)}`;

const FILE_ADDRESS = /(?<=\/api\/files\/)[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}/g;

/** The stored files that a rich text shows or links to. */
export const fileIdsIn = (html: string) => [...new Set(html.match(FILE_ADDRESS))];
