import { type BookState, TOO_MUCH_STATE } from '@common/contract/interactive-books';
import { type PageMark, TOO_MANY_MARKS } from '@common/contract/page-marks';
import type { Reading, ReadingChange } from '@common/contract/reading';
import { fitsInBookState } from '@common/rules/book-state';
import {
  changeMarks,
  fileOfPageKey,
  fitsInLayer,
  type MarksChange,
  pageOfPageKey,
} from '@common/rules/page-marks';
import { type Context, inTransaction } from '@server/platform/context';
import { defineRefusals } from '@server/platform/refusal';

import { getReadableBook } from '../books/service';
import * as queries from './queries';

const refuse = defineRefusals({
  page_outside_book: {
    status: 400,
    ru: 'В книге нет такой страницы',
    kk: 'Кітапта мұндай бет жоқ',
    en: 'The book has no such page',
  },
  too_many_marks: { status: 400, ...TOO_MANY_MARKS },
  too_much_state: { status: 400, ...TOO_MUCH_STATE },
});

export async function getReading(ctx: Context, bookId: number): Promise<Reading> {
  await getReadableBook(ctx, bookId);
  const found = await queries.findReading(ctx.db, { userId: ctx.actor.id, bookId });
  return { ...found, marks: found.marks ?? [], state: found.state ?? {} };
}

function checkPages(book: { fileId: string; pageCount: number }, change: ReadingChange): void {
  // An interactive book has no pages, and is always open at its first.
  const isInside = (page: number) => page <= Math.max(1, book.pageCount);
  const isOwn = ({ page }: PageMark) =>
    fileOfPageKey(page) === book.fileId && isInside(pageOfPageKey(page));
  const fits = {
    page: isInside(change.page ?? 1),
    bookmarks: Object.keys(change.bookmarks ?? {}).every((page) => isInside(Number(page))),
    marks: (change.marks?.put ?? []).every(isOwn),
  };
  for (const [field, isRight] of Object.entries(fits)) {
    if (!isRight) throw refuse('page_outside_book', { field });
  }
}

async function saveMarks({ db }: Context, whose: queries.UsersBook, change: MarksChange<PageMark>) {
  const marks = changeMarks(await queries.lockMarks(db, whose), change);
  if (!fitsInLayer(marks)) throw refuse('too_many_marks', { field: 'marks' });
  await queries.setMarks(db, whose, marks);
}

async function saveState({ db }: Context, whose: queries.UsersBook, parts: BookState) {
  const state = await queries.mergeState(db, whose, parts);
  if (!fitsInBookState(state)) throw refuse('too_much_state', { field: 'state' });
}

export async function changeReading(
  ctx: Context,
  bookId: number,
  change: ReadingChange,
  at = new Date(),
): Promise<void> {
  checkPages(await getReadableBook(ctx, bookId), change);
  const whose = { userId: ctx.actor.id, bookId };
  await inTransaction(ctx, async (ctx) => {
    if (change.page) await queries.setPosition(ctx.db, ctx.actor, bookId, change.page, at);
    if (change.bookmarks) await queries.setBookmarks(ctx.db, whose, change.bookmarks);
    if (change.marks) await saveMarks(ctx, whose, change.marks);
    if (change.state) await saveState(ctx, whose, change.state);
  });
}
