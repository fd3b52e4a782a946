import type { Context } from '@server/platform/context';

import * as queries from './membership-queries';

// For a transaction that has locked the school and checked whose people and classes these are.

export async function placeStudents(ctx: Context, placements: queries.Placement[]): Promise<void> {
  await queries.endMemberships(
    ctx.db,
    placements.map(({ userId }) => userId),
  );
  await queries.insertMemberships(ctx.db, placements);
}

export async function addLessons(ctx: Context, lessons: queries.Lesson[]): Promise<void> {
  await queries.insertLessons(ctx.db, lessons);
}

export async function stopTeaching({ db }: Context, userId: number): Promise<void> {
  await queries.deleteLessonsOf(db, userId);
}
