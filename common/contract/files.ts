import * as z from 'zod';

import { FILE_KINDS, FILE_PURPOSES } from '../rules/files';
import type { Calls } from './call';
import { wholeNumber } from './fields';

export const fileId = z.uuid().toLowerCase();

/** A page of a file, counted from 1. */
export const filePage = wholeNumber(1, 100_000);

export const pageSizes = z
  .array(z.object({ count: z.int(), width: z.number(), height: z.number() }))
  .describe('Runs of pages of one size as shown, rotation applied: points, or a picture’s pixels.');

export const storedFile = z.object({
  id: z.string(),
  name: z.string(),
  url: z.string(),
  kind: z.enum(FILE_KINDS),
  size: z.number(),
  pageSizes,
});
export type StoredFile = z.output<typeof storedFile>;

const uploadedFile = storedFile.extend({
  title: z.string().describe('Proposed from the document’s properties or the file’s name.'),
  pageCount: z.int(),
  pageLabels: z.array(z.string()).nullable().describe('The page numbers that a PDF declares.'),
});
export type UploadedFile = z.output<typeof uploadedFile>;

const box = z.object({ x: z.number(), y: z.number(), width: z.number(), height: z.number() });

const pageText = z.object({
  text: z.string().describe('One UTF-16 unit for each glyph.'),
  runs: z.array(
    z.object({
      rect: box,
      charStart: z.int(),
      fontSize: z.number().optional(),
      glyphs: z.array(box.extend({ flags: z.int() })),
    }),
  ),
});
export type PageText = z.output<typeof pageText>;

const fileParams = z.object({ id: fileId });
const pageParams = fileParams.extend({ page: filePage });

export const fileCalls = {
  'POST files': {
    summary: 'Upload a file; it is the sender’s alone until they attach it to something',
    access: 'user',
    query: z.object({ purpose: z.enum(FILE_PURPOSES) }),
    upload: true,
    response: uploadedFile,
  },
  'GET files/{id}': {
    summary: 'The file, or a range of its bytes',
    access: 'file',
    params: fileParams,
    download: 'application/octet-stream',
  },
  'DELETE files/{id}': {
    summary: 'Take back one’s own upload that is attached to nothing',
    access: 'user',
    params: fileParams,
  },
  'GET files/{id}/pages/{page}/image': {
    summary: 'A page of a PDF, or a picture, at the nearest width that the server draws',
    access: 'file',
    params: pageParams,
    query: z.object({ width: wholeNumber(1, 10_000).default(800) }),
    download: 'image/webp',
  },
  'GET files/{id}/pages/{page}/text': {
    summary: 'The text of a PDF’s page, and where each glyph is, in points from the top left',
    access: 'file',
    params: pageParams,
    response: pageText,
  },
} as const satisfies Calls;
