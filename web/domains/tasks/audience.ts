import type { TaskGroup, TaskItem } from '@common/contract/tasks';
import { hasPassed } from '@common/rules/task-status';

export const classLabel = ({ className, subgroup }: Pick<TaskGroup, 'className' | 'subgroup'>) =>
  subgroup ? `${className} (${subgroup})` : className;

export const classNamesOf = ({ groups }: Pick<TaskItem, 'groups'>) =>
  groups.map(classLabel).join(', ');

/** Of its classes' deadlines, the next to come, or the last when all have passed. */
export function nextDeadlineOf(task: Pick<TaskItem, 'groups' | 'deadline'>, now = Date.now()) {
  const deadlines = task.groups.map(({ deadline }) => deadline).sort();
  return deadlines.find((one) => !hasPassed(one, now)) ?? deadlines.at(-1) ?? task.deadline;
}
