import type { List } from '@common/contract/fields';
import type { Task, TaskCounts, TaskItem, TaskListQuery } from '@common/contract/tasks';
import { stateOf } from '@common/rules/task-status';
import { administers, type Context, hasRole } from '@server/platform/context';

import type { FileRule } from '../files/service';
import * as queries from './queries';
import { refuse } from './refusals';

function totalCounts(groups: queries.CountedGroup[]): TaskCounts {
  const total = (name: keyof TaskCounts) =>
    groups.reduce((sum, { counts }) => sum + counts[name], 0);
  return {
    assigned: total('assigned'),
    handedIn: total('handedIn'),
    toMark: total('toMark'),
    marked: total('marked'),
    missing: total('missing'),
  };
}

export async function listTasks(ctx: Context, query: TaskListQuery): Promise<List<TaskItem>> {
  const { actor } = ctx;
  const wholeSchool = hasRole(actor, 'admin') && (query.wholeSchool || !hasRole(actor, 'teacher'));
  const { items, total } = await queries.listTasks(ctx, { ...query, wholeSchool });
  return {
    total,
    items: items.map((task) => {
      const groups = task.groups.filter(({ taught }) => taught || wholeSchool);
      return { ...task, state: stateOf(task, Date.now()), groups, counts: totalCounts(groups) };
    }),
  };
}

export async function getTask(ctx: Context, id: number): Promise<Task> {
  const task = await queries.findTask(ctx, id);
  if (!task) throw refuse('task_not_found');
  const seesAll = !task.canEdit && administers(ctx.actor, task.schoolId);
  const groups = task.groups.filter(({ taught }) => taught || seesAll);
  const others = task.canEdit ? task.groups.filter(({ taught }) => !taught) : [];
  return {
    ...task,
    state: stateOf(task, Date.now()),
    groups,
    counts: totalCounts(groups),
    students: task.students.filter((one) => groups.some(({ groupId }) => groupId === one.groupId)),
    otherClasses: [...new Set(others.map(({ className }) => className))],
  };
}

export const mayReadTaskFile: FileRule = async (ctx, fileId) =>
  (await queries.findReadableTaskFile(ctx, fileId)) !== undefined;
