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

export async function addLessons(ctx: Context, lessons: queries.Lesson[]): Promise<void> {
  await queries.insertLessons(ctx.db, lessons);
  const students = await queries.findStudentsOf(
    ctx.db,
    lessons.map(({ classId }) => classId),
  );
  await applyMembershipChange(
    ctx,
    students.map(({ userId }) => userId),
  );
}

export async function stopTeaching({ db }: Context, userId: number): Promise<void> {
  await queries.deleteLessonsOf(db, userId);
}
