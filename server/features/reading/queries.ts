import type { BookState } from '@common/contract/interactive-books';
import type { PageMarks } from '@common/contract/page-marks';
import type { Actor } from '@server/platform/context';
import { isAnyOf } from '@server/platform/database/fragments';
import { schoolDay } from '@server/platform/database/school-day';
import type { Database } from '@server/platform/database/tables';
import type { UsersBook } from '@server/platform/database/tables/reading';
import { sql, type SqlBool } from 'kysely';

export type { UsersBook };

const isOf = ({ userId, bookId }: UsersBook) =>
  sql<SqlBool>`user_id = ${userId} and book_id = ${bookId}`;

export function findReading(db: Database, whose: UsersBook) {
  const own = isOf(whose);
  return db
    .selectNoFrom([
      db.selectFrom('readingPositions').select('page').where(own).as('page'),
      db.selectFrom('readingMarks').select('marks').where(own).as('marks'),
      db.selectFrom('bookStates').select('state').where(own).as('state'),
      sql<number[]>`array(select page from bookmarks where ${own} order by page)`.as('bookmarks'),
    ])
    .executeTakeFirstOrThrow();
}

export function setPosition(db: Database, actor: Actor, bookId: number, page: number, at: Date) {
  const whose = { userId: actor.id, bookId };
  const position = { page, updatedAt: at.toISOString() };
  return db
    .with('countedDay', (step) =>
      step
        .insertInto('readingDays')
        .values({ ...whose, day: schoolDay(actor.schoolId, at) })
        .onConflict((same) => same.doNothing()),
    )
    .insertInto('readingPositions')
    .values({ ...whose, ...position })
    .onConflict((same) => same.columns(['userId', 'bookId']).doUpdateSet(position))
    .execute();
}

export function setBookmarks(db: Database, whose: UsersBook, wanted: Record<string, boolean>) {
  const pages = Object.keys(wanted).map(Number);
  const added = pages.filter((page) => wanted[page]);
  const cleared = pages.filter((page) => !wanted[page]);
  return db
    .with('cleared', (step) =>
      step.deleteFrom('bookmarks').where(isOf(whose)).where(isAnyOf('page', cleared)),
    )
    .insertInto('bookmarks')
    .columns(['userId', 'bookId', 'page'])
    .expression(sql`select ${whose.userId}::int, ${whose.bookId}::int, unnest(${added}::int[])`)
    .onConflict((same) => same.doNothing())
    .execute();
}

/** Makes the row if it is missing, since only a row that exists can be locked. */
export async function lockMarks(db: Database, whose: UsersBook): Promise<PageMarks> {
  const { marks } = await db
    .insertInto('readingMarks')
    .values(whose)
    .onConflict((same) => same.columns(['userId', 'bookId']).doUpdateSet(whose))
    .returning('marks')
    .executeTakeFirstOrThrow();
  return marks;
}

export function setMarks(db: Database, whose: UsersBook, marks: PageMarks) {
  return db
    .updateTable('readingMarks')
    .set({ marks: JSON.stringify(marks) })
    .where(isOf(whose))
    .execute();
}

export async function mergeState(db: Database, whose: UsersBook, parts: BookState) {
  const { state } = await db
    .insertInto('bookStates')
    .values({ ...whose, state: JSON.stringify(parts) })
    .onConflict((same) =>
      same
        .columns(['userId', 'bookId'])
        .doUpdateSet({ state: sql`book_states.state || excluded.state` }),
    )
    .returning('state')
    .executeTakeFirstOrThrow();
  return state;
}
