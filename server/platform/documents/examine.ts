import { createReadStream } from 'node:fs';
import { stat } from 'node:fs/promises';
import { buffer } from 'node:stream/consumers';

import type { ContentsEntry, StartPage } from '@common/contract/books';
import {
  extensionOf,
  type FileKind,
  type FilePurpose,
  kindOfExtension,
  KINDS_FOR,
  megabytesAllowed,
  TEXT_EXTENSIONS,
} from '@common/rules/files';
import { type Limits, MEGABYTE } from '@common/rules/limits';
import type { PageSizeRun } from '@common/rules/page-sizes';
import { fileTypeFromFile } from 'file-type';

import { FileProblem } from './problem';

interface FileType {
  kind: FileKind;
  extension: string;
  mediaType: string;
}

interface Findings extends FileType {
  title?: string;
  pageCount?: number;
  pageSizes?: PageSizeRun[];
  pageLabels?: string[] | null;
  contents?: ContentsEntry[];
  startPages?: StartPage[];
}

export interface Received {
  file: string;
  /** Where an interactive book is unpacked. */
  folder: string;
  name: string;
  purpose: FilePurpose;
  limits: Limits;
}

const OFFICE_CONTAINERS = ['zip', 'cfb'];

/** The content decides; the name only tells apart what shares a container or has no signature. */
async function typeOf(file: string, name: string): Promise<FileType | undefined> {
  const { ext = '', mime = '' } = (await fileTypeFromFile(file)) ?? {};
  const kind = kindOfExtension(ext);
  const extension = extensionOf(name);
  const namedKind = kindOfExtension(extension);
  const beginning = await buffer(createReadStream(file, { end: 1024 }));

  // A text may well begin with "GIF" or "ID3"; a real picture or recording has zero bytes too.
  const isText = TEXT_EXTENSIONS.includes(extension) && (!kind || !beginning.includes(0));
  const isOffice = OFFICE_CONTAINERS.includes(ext) && namedKind === 'document';
  if (isOffice || isText) {
    return { kind: 'document', extension, mediaType: 'application/octet-stream' };
  }
  if (kind === 'video' && namedKind === 'audio') {
    return { kind: 'audio', extension, mediaType: mime.replace('video', 'audio') };
  }
  if (kind) return { kind, extension: ext, mediaType: mime };

  // Readers accept a PDF whose header comes after some other bytes.
  if (!beginning.includes('%PDF-')) return undefined;
  return { kind: 'pdf', extension: 'pdf', mediaType: 'application/pdf' };
}

async function prepare(type: FileType, { file, folder, purpose, limits }: Received) {
  if (type.kind === 'pdf') {
    return (await import('./pdf/structure')).readStructure(file, limits.bookPages);
  }
  if (type.kind === 'image') {
    return (await import('./pictures')).cleanPicture(file, type.extension, limits);
  }
  if (type.kind === 'archive' && purpose === 'book') {
    return (await import('./archive/unpack')).unpackBook(file, folder, limits);
  }
  return {};
}

/** Checks an upload and makes it ready to store: a picture is rewritten, a book is unpacked. */
export async function examine(received: Received): Promise<Findings> {
  const { file, name, purpose, limits } = received;
  const { size } = await stat(file);
  if (size === 0) throw new FileProblem('file_too_small');
  const type = await typeOf(file, name);
  if (!type || !KINDS_FOR[purpose].includes(type.kind)) {
    throw new FileProblem('unsupported_file_type');
  }
  const megabytes = megabytesAllowed(limits, purpose, type.kind);
  if (size > megabytes * MEGABYTE) throw new FileProblem('file_too_large', megabytes);
  return { ...type, ...(await prepare(type, received)) };
}
