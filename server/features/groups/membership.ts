import type { Context } from '@server/platform/context';

import { applyMembershipChange } from '../tasks/membership';
import * as queries from './membership-queries';

// For a transaction that has locked the school and checked whose people and classes these are.

export async function placeStudents(ctx: Context, placements: queries.Placement[]): Promise<void> {
  const userIds = placements.map(({ userId }) => userId);
  await queries.endMemberships(ctx.db, userIds);
  await queries.insertMemberships(ctx.db, placements);
  await applyMembershipChange(ctx, userIds);
}

/** No student's tasks change: a new group has none, and an archived one kept its students. */
export async function addLessons({ db }: Context, lessons: queries.Lesson[]): Promise<void> {
  await queries.insertLessons(db, lessons);
}

export async function stopTeaching({ db }: Context, userId: number): Promise<void> {
  await queries.deleteLessonsOf(db, userId);
}
