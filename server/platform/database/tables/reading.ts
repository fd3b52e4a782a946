import type { BookState } from '@common/contract/interactive-books';
import type { PageMarks } from '@common/contract/page-marks';
import type { Generated } from 'kysely';

import type { CalendarDay, Instant, Json } from './columns';

export interface UsersBook {
  userId: number;
  bookId: number;
}

export interface ReadingTables {
  readingPositions: UsersBook & { page: number; updatedAt: Generated<Instant> };
  /** The days, in the reader's school's time zone, on which they had the book open. */
  readingDays: UsersBook & { day: CalendarDay };
  bookmarks: UsersBook & { page: number };
  readingMarks: UsersBook & { marks: Json<PageMarks> };
  bookStates: UsersBook & { state: Json<BookState> };
  signingKeys: { purpose: string; secret: string };
}
