import * as z from 'zod';

import { TASK_KINDS, TASK_TYPES } from '../../rules/task-kinds';
import { TASK_STATES } from '../../rules/task-status';
import { timestamp } from '../fields';
import { storedFile } from '../files';
import { askedQuestion, descriptors, questions } from './questions';

/** What every list shows of a task. */
export const taskHeading = z.object({
  id: z.int(),
  title: z.string(),
  type: z.enum(TASK_TYPES),
  kind: z.enum(TASK_KINDS),
  subjectId: z.int(),
  subjectName: z.string(),
  maxScore: z.number(),
  needsHandIn: z.boolean(),
  bookId: z.int().nullable(),
  deadline: timestamp,
});

/** What a task's teachers and students both read. */
export const taskContent = taskHeading.extend({
  authorName: z.string().nullable(),
  book: z
    .object({
      title: z.string(),
      fileId: z.uuid(),
      interactive: z.boolean(),
      pages: z.string().nullable().describe('The printed numbers, such as `45–47`.'),
    })
    .nullable(),
  pageFrom: z.int().nullable(),
  pageTo: z.int().nullable(),
  instructions: z.string(),
  link: z.string(),
  files: z.array(storedFile),
  descriptors,
  removedQuestions: z
    .array(askedQuestion)
    .describe('Taken out after publishing: they earn nothing, and their answers are kept.'),
  closesAtDeadline: z.boolean(),
  keysReleased: z.boolean(),
});

const taskGroup = z.object({
  groupId: z.int(),
  classId: z.int(),
  className: z.string(),
  subgroup: z.string().nullable(),
  whole: z.boolean().describe('`false` when only single students of it have the task.'),
  deadline: timestamp,
  quarter: z.int(),
});
export type TaskGroup = z.output<typeof taskGroup>;

const taskCounts = z.object({
  assigned: z.int().describe('Without the excused.'),
  handedIn: z.int().describe('Or ticked off, when there is nothing to hand in.'),
  toMark: z.int(),
  marked: z.int(),
  missing: z.int().describe('Overdue.'),
});
export type TaskCounts = z.output<typeof taskCounts>;

/** Groups and counts cover the caller's own teaching groups, or all for an administrator. */
const overview = {
  state: z.enum(TASK_STATES),
  publishAt: timestamp.nullable(),
  createdAt: timestamp,
  groups: z.array(taskGroup),
  counts: taskCounts,
};

export const taskItem = taskHeading.extend(overview);
export type TaskItem = z.output<typeof taskItem>;

export const task = taskContent.extend({
  ...overview,
  questions,
  students: z
    .array(z.object({ id: z.int(), name: z.string(), classId: z.int() }))
    .describe('Those who were given it singly.'),
  otherClasses: z.array(z.string()).describe("Other teachers' classes, which an edit reaches too."),
  quarter: z.int().nullable(),
  revision: z.int(),
  hasWork: z.boolean().describe('It can be archived, but neither deleted nor made a draft again.'),
  canEdit: z.boolean(),
});
export type Task = z.output<typeof task>;
