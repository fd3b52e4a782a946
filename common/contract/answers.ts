import * as z from 'zod';

import { TASK_STATUSES } from '../rules/task-status';
import type { Calls } from './call';
import { id, idParams, listOf, listQuery, timestamp } from './fields';
import { bookScore, bookState } from './interactive-books';
import { pageMarks } from './page-marks';
import { answer, ownResult, standing } from './results';
import { askedQuestion, responses } from './tasks/questions';
import { fileIds } from './tasks/setting';
import { taskContent, taskHeading } from './tasks/task';

const myTaskItem = taskHeading.extend(standing.shape);
export type MyTaskItem = z.output<typeof myTaskItem>;

const myTask = taskContent.extend({ questions: z.array(askedQuestion), result: ownResult });
export type MyTask = z.output<typeof myTask>;

const myTaskQuery = listQuery.extend({
  status: z
    .enum([...TASK_STATUSES, 'to_do'])
    .optional()
    .describe('`to_do` is whatever the student can still do.'),
  subjectId: id.optional(),
});
export type MyTaskQuery = z.output<typeof myTaskQuery>;

const myTaskSummary = z.object({
  due: listOf(myTaskItem),
  returned: listOf(myTaskItem),
  marked: listOf(myTaskItem).describe('In the last seven days.'),
});
export type MyTaskSummary = z.output<typeof myTaskSummary>;

/** What is not sent stays. */
const answerSave = z.object({
  revision: z.int().min(0).describe('The last one seen; 409 `answer_changed` if it is stale.'),
  saveId: z
    .string()
    .min(1)
    .max(64)
    .optional()
    .describe('New for each content. Sending the last save again answers as it did before.'),
  text: z.string().optional(),
  responses: responses.optional(),
  fileIds: fileIds.optional().describe('In the order they are shown.'),
  pageMarks: pageMarks.optional(),
  bookState: bookState.optional(),
  bookScore: bookScore.nullable().optional(),
});
export type AnswerSave = z.output<typeof answerSave>;

const lastSeen = z.object({ revision: z.int().min(0).optional() });
const ofOwnTask = { access: ['student'], params: idParams } as const;

export const answerCalls = {
  'GET my/tasks': {
    summary: "The student's tasks: what is due next, then the rest from the latest back",
    access: ['student'],
    query: myTaskQuery,
    response: listOf(myTaskItem),
  },
  'GET my/tasks/summary': {
    summary: 'The first few tasks of three lists: due next, returned and recently scored',
    access: ['student'],
    response: myTaskSummary,
  },
  'GET my/tasks/{id}': {
    ...ofOwnTask,
    summary: "A task with the student's own answer and result",
    response: myTask,
  },
  'GET tasks/{id}/answer': { ...ofOwnTask, summary: 'The answer as last saved', response: answer },
  'PUT tasks/{id}/answer': {
    ...ofOwnTask,
    summary: 'Save the answer, which starts the task',
    body: answerSave,
    response: z.object({ revision: z.int(), savedAt: timestamp }),
  },
  'POST tasks/{id}/answer/submit': {
    ...ofOwnTask,
    summary: 'Hand the answer in; repeating it changes nothing',
    body: lastSeen,
    response: ownResult,
  },
  'POST tasks/{id}/answer/take-back': {
    ...ofOwnTask,
    summary: 'Take unscored work back before the deadline; repeating it changes nothing',
    body: lastSeen,
    response: ownResult,
  },
  'PUT tasks/{id}/answer/done': {
    ...ofOwnTask,
    summary: 'Tick off a task that has nothing to hand in, or untick it',
    body: z.object({ done: z.boolean().default(true) }),
    response: ownResult,
  },
} as const satisfies Calls;
