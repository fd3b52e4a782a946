import type { MyTaskItem } from '@common/contract/answers';
import type { List } from '@common/contract/fields';
import type { TaskItem } from '@common/contract/tasks';
import type { Role } from '@common/rules/roles';
import { TASK_FILTERS } from '@common/rules/task-kinds';
import { TASK_STATUSES } from '@common/rules/task-status';

import { listMyTasks, listTasks } from '@/domains/tasks/calls';
import type { Preload } from '@/router/preload';
import { LIST_PARAMS, param, readUrlState, type UrlState } from '@/router/url-state';

export const STUDENT_FILTERS = ['to_do', ...TASK_STATUSES] as const;

export const FILTERS = {
  ...LIST_PARAMS,
  status: param.oneOf([...STUDENT_FILTERS, ...TASK_FILTERS]),
  classId: param.number(),
  subjectId: param.number(),
};

export const PER_PAGE = 30;

export function listFor(
  role: Role,
  { status, classId, ...filters }: UrlState<typeof FILTERS>,
): Promise<List<TaskItem | MyTaskItem>> {
  const query = { ...filters, perPage: PER_PAGE };
  return role === 'student'
    ? listMyTasks({ ...query, status: STUDENT_FILTERS.find((known) => known === status) })
    : listTasks(role, {
        ...query,
        classId,
        status: TASK_FILTERS.find((known) => known === status),
      });
}

export const preload: Preload = ({ role, search }) => [
  listFor(role, readUrlState(FILTERS, search)),
];
