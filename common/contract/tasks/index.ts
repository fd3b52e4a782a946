import * as z from 'zod';

import { TASK_FILTERS } from '../../rules/task-kinds';
import type { Calls } from '../call';
import { flag, id, idParams, instant, listOf, listQuery } from '../fields';
import { newTask, taskChange } from './setting';
import { task, taskItem } from './task';

export * from './questions';
export * from './setting';
export * from './task';

const taskListQuery = listQuery.extend({
  status: z.enum(TASK_FILTERS).optional().describe('Without it, all but the archived.'),
  classId: id.optional(),
  subjectId: id.optional(),
  bookId: id.optional(),
  wholeSchool: flag
    .optional()
    .describe('For an administrator who also teaches: all tasks in their scope.'),
});
export type TaskListQuery = z.output<typeof taskListQuery>;

export const taskCalls = {
  'GET tasks': {
    summary: "The tasks of a teacher's groups or an administrator's schools, newest first",
    access: ['teacher', 'admin'],
    query: taskListQuery,
    response: listOf(taskItem),
  },
  'POST tasks': {
    summary: 'Set a task; it is published unless `draft` or `publishAt` says otherwise',
    access: ['teacher'],
    body: newTask,
    response: task,
  },
  'GET tasks/{id}': {
    summary: 'A task with its right answers',
    access: ['teacher', 'admin'],
    params: idParams,
    response: task,
  },
  'PATCH tasks/{id}': {
    summary: 'Edit, publish or archive a task, or release its keys; a new key re-scores everyone',
    access: ['teacher'],
    params: idParams,
    body: taskChange,
    response: task,
  },
  'POST tasks/{id}/copy': {
    summary: 'Copy a task as a draft, due in a week unless a deadline is sent',
    access: ['teacher'],
    params: idParams,
    body: z.object({ deadline: instant.optional() }),
    response: task,
  },
  'DELETE tasks/{id}': {
    summary: 'Delete a task that nobody has worked on',
    access: ['teacher'],
    params: idParams,
  },
} as const satisfies Calls;
