import * as z from 'zod';

import { LARGEST_BOOK_STATE } from '../rules/book-state';
import type { Calls } from './call';
import { says } from './validation';

/** The share of its points that a book reported, from 0 to 1. */
export const bookScore = z.number().min(0).max(1);

const partState = z.object({
  data: z.string().describe('What the part saved, as JSON. Only the book reads it.'),
  score: bookScore.nullable(),
});

/** What an interactive book remembers, by the number of its start page, counted from 0. */
export const bookState = z.record(z.string().regex(/^\d{1,4}$/), partState).refine(
  (state) => JSON.stringify(state).length <= LARGEST_BOOK_STATE,
  says({
    ru: 'Книга сохраняет слишком много данных',
    kk: 'Кітап тым көп дерек сақтайды',
    en: 'The book saves too much data',
  }),
);
export type BookState = z.output<typeof bookState>;

export const interactiveBookCalls = {} as const satisfies Calls;
