import type { TaskChange } from '@common/contract/tasks';
import { dayIn, type Quarter, quarterOf } from '@common/rules/school-year';
import { hasPassed } from '@common/rules/task-status';
import type { Context } from '@server/platform/context';

import { quartersOf } from '../schools/service';
import * as queries from './audience-queries';
import { isPublished } from './publishing';
import { refuse } from './refusals';

const MOST_NAMES_SHOWN = 5;

interface Schedule {
  deadline: string;
  quarter: number | null;
  publishAt: string | null;
}
type AssignedTask = Schedule & { id: number; schoolId: number; subjectId: number };
type Choice = Pick<TaskChange, 'classIds' | 'groupIds' | 'studentIds' | 'classDeadlines'>;

/** The choice that would give this audience. */
function choiceOf({ groups, students }: queries.Audience) {
  const groupIds = groups.filter(({ whole }) => whole).map(({ groupId }) => groupId);
  const singles = students.filter(({ groupId }) => !groupIds.includes(groupId));
  return { groupIds, studentIds: singles.map(({ userId }) => userId) };
}

function wholeGroupIds(taught: queries.TaughtGroup[], { classIds = [], groupIds = [] }: Choice) {
  const matches = [
    ...classIds.map((classId) => taught.filter((group) => group.classId === classId)),
    ...groupIds.map((groupId) => taught.filter((group) => group.id === groupId)),
  ];
  if (matches.some((groups) => groups.length === 0)) {
    throw refuse('class_not_taught', { field: 'classIds' });
  }
  return new Set(matches.flat().map(({ id }) => id));
}

async function withQuarters(ctx: Context, schoolId: number, groups: queries.TaughtGroup[]) {
  const byYear = new Map<number, Quarter[]>();
  for (const year of new Set(groups.map(({ schoolYear }) => schoolYear))) {
    byYear.set(year, await quartersOf(ctx, schoolId, year));
  }
  return groups.map((group) => ({ ...group, quarters: byYear.get(group.schoolYear) ?? [] }));
}

function scheduleGroup(
  task: AssignedTask,
  group: queries.TaughtGroup & { quarters: Quarter[] },
  classDeadlines: Choice['classDeadlines'],
  before?: { task: Schedule; group: queries.TaskGroupRow },
) {
  const hadOwnDeadline = before && before.group.deadline !== before.task.deadline;
  const own = classDeadlines
    ? classDeadlines.find(({ classId }) => classId === group.classId)
    : hadOwnDeadline && before.group;
  const deadline = own ? own.deadline : task.deadline;
  // Once students have the task, a later deadline is an extension, which moves no marks.
  const keepsQuarter = before && isPublished(before.task) && before.task.quarter === task.quarter;
  const quarter = keepsQuarter
    ? before.group.quarter
    : (task.quarter ?? quarterOf(dayIn(group.timeZone, deadline), group.quarters));
  return { deadline, quarter };
}

function checkSchedule(task: AssignedTask, groups: queries.TaskGroupRow[]): void {
  const { publishAt } = task;
  if (publishAt && !isPublished(task) && groups.some(({ deadline }) => deadline <= publishAt)) {
    throw refuse('published_after_deadline', { field: 'publishAt' });
  }
}

function checkNoWorkIsDropped(leaving: queries.Audience['students']): void {
  const names = leaving.filter(({ untouched }) => !untouched).map(({ name }) => name);
  if (names.length === 0) return;
  const shown =
    names.length > MOST_NAMES_SHOWN ? [...names.slice(0, MOST_NAMES_SHOWN), '…'] : names;
  throw refuse('students_have_work', { field: 'classIds', values: { names: shown.join(', ') } });
}

/** The group through which each chosen student has the task; the earliest of `places` wins. */
function placeChosen(
  places: { groupId: number; userId: number }[],
  wholeIds: Set<number>,
  studentIds: number[],
) {
  const singles = new Set(studentIds);
  const chosen = [
    ...places.filter(({ groupId }) => wholeIds.has(groupId)),
    ...places.filter(({ userId }) => singles.has(userId)),
  ];
  const groupByStudent = new Map(chosen.reverse().map(({ userId, groupId }) => [userId, groupId]));
  if (studentIds.some((id) => !groupByStudent.has(id))) {
    throw refuse('student_not_taught', { field: 'studentIds' });
  }
  return groupByStudent;
}

/** Gives the task to the chosen groups and students among those that the actor teaches. */
export async function assign(
  ctx: Context,
  task: AssignedTask,
  sent: Choice,
  before?: Schedule,
): Promise<void> {
  const { db } = ctx;
  // First, since it waits for students who are joining or leaving.
  const allTaught = await queries.findTaughtGroups(ctx, task.schoolId, task.subjectId);
  const earlier = await queries.findAudience(ctx, task.id);
  const earlierGroups = new Map(earlier.groups.map((group) => [group.groupId, group]));
  const isChosenAnew = sent.classIds || sent.groupIds || sent.studentIds;
  const choice: Choice = isChosenAnew ? sent : choiceOf(earlier);

  const taught = allTaught.filter(({ id, archived }) => !archived || earlierGroups.has(id));
  const taughtIds = taught.map(({ id }) => id);
  const wholeIds = wholeGroupIds(taught, choice);
  const places = [
    ...earlier.students.filter(({ groupId }) => taughtIds.includes(groupId)),
    ...(await queries.findPlaces(db, taughtIds)),
  ];
  const groupByStudent = placeChosen(places, wholeIds, choice.studentIds ?? []);

  const unchangedIds = isChosenAnew ? [] : taughtIds.filter((id) => earlierGroups.has(id));
  const usedIds = new Set([...wholeIds, ...groupByStudent.values(), ...unchangedIds]);
  const used = taught.filter(({ id }) => usedIds.has(id));
  const groups = (await withQuarters(ctx, task.schoolId, used)).map((group) => {
    // A class keeps its schedule when the task goes to another of its subjects or subgroups.
    const stored =
      earlierGroups.get(group.id) ??
      earlier.groups.find(({ classId }) => classId === group.classId);
    const was = before && stored && { task: before, group: stored };
    const schedule = scheduleGroup(task, group, sent.classDeadlines, was);
    return { taskId: task.id, groupId: group.id, whole: wholeIds.has(group.id), ...schedule };
  });
  if (groups.length === 0 && task.publishAt) throw refuse('nobody_assigned', { field: 'classIds' });
  checkSchedule(task, groups);
  const leaving = earlier.students.filter(({ userId }) => !groupByStudent.has(userId));
  checkNoWorkIsDropped(leaving);

  // Whoever joined after the deadline must not become overdue because the task was edited.
  const isOver = ({ groupId, deadline }: queries.TaskGroupRow) =>
    wholeIds.has(groupId) && earlierGroups.get(groupId)?.whole && hasPassed(deadline, Date.now());
  const overIds = before && isPublished(before) ? idsOf(groups.filter(isOver)) : [];
  const hadIt = new Set(earlier.students.map(({ userId }) => userId));
  const getting = [...groupByStudent].filter(
    ([userId, groupId]) => hadIt.has(userId) || !overIds.includes(groupId),
  );

  await queries.saveGroups(db, groups);
  await queries.placeStudents(ctx, task.id, new Map(getting));
  if (!before) return;
  const rescheduled = groups.filter(
    ({ groupId, deadline }) => earlierGroups.get(groupId)?.deadline !== deadline,
  );
  await queries.followGroupDeadlines(db, task.id, idsOf(rescheduled));
  await queries.removeFromTask(
    db,
    task.id,
    leaving.map(({ userId }) => userId),
    idsOf(earlier.groups).filter((id) => !usedIds.has(id)),
  );
}

const idsOf = (groups: { groupId: number }[]) => groups.map(({ groupId }) => groupId);

/** The part of a task's audience that the actor still teaches, for a copy of it. */
export async function presentAudience(ctx: Context, task: AssignedTask) {
  const { groupIds, studentIds } = choiceOf(await queries.findAudience(ctx, task.id));
  const taught = await queries.findTaughtGroups(ctx, task.schoolId, task.subjectId);
  const activeIds = taught.filter(({ archived }) => !archived).map(({ id }) => id);
  const present = new Set(
    (await queries.findPlaces(ctx.db, activeIds)).map(({ userId }) => userId),
  );
  return {
    groupIds: groupIds.filter((id) => activeIds.includes(id)),
    studentIds: studentIds.filter((id) => present.has(id)),
  };
}
