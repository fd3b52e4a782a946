import * as z from 'zod';

import { fitsInBookState } from '../rules/book-state';
import type { Calls } from './call';
import { idParams } from './fields';
import { says } from './validation';

/** The share of its points that a book reported, from 0 to 1. */
export const bookScore = z.number().min(0).max(1);

const partState = z.object({
  data: z.string().describe('What the part saved, as JSON. Only the book reads it.'),
  score: bookScore.nullable(),
});
type PartState = z.output<typeof partState>;

export const TOO_MUCH_STATE = {
  ru: 'Книга сохраняет слишком много данных',
  kk: 'Кітап тым көп дерек сақтайды',
  en: 'The book saves too much data',
};

/** What an interactive book remembers, by the number of its start page, counted from 0. */
export const bookState = z
  .record(z.string().regex(/^\d{1,4}$/), partState)
  .refine(fitsInBookState, says(TOO_MUCH_STATE));
export type BookState = z.output<typeof bookState>;

const launch = z.object({
  frameUrl: z.string().describe('The page that runs the book, on the books’ origin.'),
  parts: z.array(z.object({ title: z.string(), url: z.string() })),
});
export type Launch = z.output<typeof launch>;

/** What the app posts to the frame. */
export interface OpenPart {
  type: 'open';
  part: number;
  title: string;
  url: string;
  saved: PartState | undefined;
  learner: { id: number; name: string };
  isReadOnly: boolean;
  /** A query such as `pageFrom=3&pageTo=5`, or empty. */
  pages: string;
}

/** What the frame posts to the app. */
export type FrameMessage = { type: 'ready' } | ({ type: 'progress'; part: number } & PartState);

export const interactiveBookCalls = {
  'GET books/{id}/launch': {
    summary: 'Addresses that run an interactive book; they work for 12 to 24 hours',
    access: 'user',
    params: idParams,
    response: launch,
  },
} as const satisfies Calls;
