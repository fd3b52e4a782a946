import * as z from 'zod';

import { MOST_MARKS } from '../rules/page-marks';
import type { Calls } from './call';
import { idParams } from './fields';
import { filePage } from './files';
import { bookState } from './interactive-books';
import { markId, pageMarks } from './page-marks';

const reading = z.object({
  page: z.int().nullable().describe('The file page last read.'),
  bookmarks: z.array(z.int()),
  marks: pageMarks,
  state: bookState,
});
export type Reading = z.output<typeof reading>;

const readingChange = z
  .object({
    page: filePage,
    bookmarks: z
      .record(z.string().regex(/^[1-9]\d{0,5}$/), z.boolean())
      .describe('File pages to bookmark (true) or to clear (false).'),
    marks: z.object({
      put: pageMarks.default([]),
      remove: z
        .array(markId)
        .max(2 * MOST_MARKS)
        .default([]),
    }),
    state: bookState.describe('The parts of an interactive book that changed.'),
  })
  .partial();
export type ReadingChange = z.output<typeof readingChange>;

export const readingCalls = {
  'GET books/{id}/reading': {
    summary: 'The caller’s own place, bookmarks, marks and progress in a book',
    access: 'user',
    params: idParams,
    response: reading,
  },
  'PATCH books/{id}/reading': {
    summary: 'Change only what is named, so that devices never undo each other; safe to repeat',
    access: 'user',
    params: idParams,
    body: readingChange,
  },
} as const satisfies Calls;
