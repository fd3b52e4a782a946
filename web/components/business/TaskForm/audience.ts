import type { Group } from '@common/contract/groups';
import type { Task } from '@common/contract/tasks';

import type { TaskValues } from './values';

type OfferedGroup = Pick<
  Group,
  'id' | 'classId' | 'className' | 'subgroup' | 'subjectId' | 'subjectName' | 'students'
>;

/** The teacher's groups, with any group or student that has the task but has since left them. */
export function offeredGroups(taught: Group[], task?: Task): OfferedGroup[] {
  const byId = new Map<number, OfferedGroup>(taught.map((group) => [group.id, group]));
  if (!task) return taught;
  const { subjectId, subjectName } = task;
  for (const { groupId: id, ...group } of task.groups) {
    const present = byId.get(id)?.students ?? [];
    const gone = task.students.filter(
      (student) =>
        student.classId === group.classId && !present.some(({ id }) => id === student.id),
    );
    byId.set(id, { ...group, id, subjectId, subjectName, students: [...present, ...gone] });
  }
  return [...byId.values()];
}

/** The classes in which anybody gets the task. */
export function classesReached(groups: OfferedGroup[], values: TaskValues) {
  const reached = groups.filter(
    ({ id, subjectId, students }) =>
      subjectId === values.subjectId &&
      (values.groupIds.includes(id) || students.some(({ id }) => values.studentIds.includes(id))),
  );
  return [
    ...new Map(reached.map(({ classId: id, className: name }) => [id, { id, name }])).values(),
  ];
}

/** The students who can be picked singly: those of the subject whose whole group is not chosen. */
export function singleStudents(groups: OfferedGroup[], { subjectId, groupIds }: TaskValues) {
  const students = groups
    .filter((group) => group.subjectId === subjectId && !groupIds.includes(group.id))
    .flatMap(({ className, students }) => students.map((student) => ({ ...student, className })));
  return [...new Map(students.map((student) => [student.id, student])).values()];
}

export function withGroups(
  groups: OfferedGroup[],
  old: TaskValues,
  groupIds: number[],
): TaskValues {
  const values = { ...old, groupIds };
  const stillSingle = singleStudents(groups, values).map(({ id }) => id);
  return { ...values, studentIds: old.studentIds.filter((id) => stillSingle.includes(id)) };
}

/** The same classes and students stay chosen wherever they are taught the new subject too. */
export function withSubject(
  groups: OfferedGroup[],
  old: TaskValues,
  subjectId: number,
): TaskValues {
  const classIds = groups
    .filter(({ id }) => old.groupIds.includes(id))
    .map(({ classId }) => classId);
  const groupIds = groups
    .filter((group) => group.subjectId === subjectId && classIds.includes(group.classId))
    .map(({ id }) => id);
  return withGroups(groups, { ...old, subjectId }, groupIds);
}
