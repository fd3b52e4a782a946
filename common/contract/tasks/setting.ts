import * as z from 'zod';

import type { Phrase } from '../../rules/language';
import { HIGHEST_MAX_SCORE } from '../../rules/scores';
import { TASK_KINDS, TASK_TYPES } from '../../rules/task-kinds';
import { id, instant, requiredText, wholeNumber } from '../fields';
import { fileId, filePage } from '../files';
import { says } from '../validation';
import { descriptors, questions, score } from './questions';

export const LONGEST_TASK_TITLE = 200;
const MOST_CLASSES = 100;
const MOST_STUDENTS = 2000;

const NOT_A_LINK: Phrase = {
  ru: 'Введите адрес страницы, например https://example.kz',
  kk: 'Бет мекенжайын енгізіңіз, мысалы https://example.kz',
  en: 'Enter a web address, such as https://example.kz',
};

/** People leave the scheme out. Any other than HTTP's could run a script. */
const link = z
  .string()
  .trim()
  .max(2000)
  .overwrite((text) => (text === '' || /^[a-z]+:(?!\d)/i.test(text) ? text : `https://${text}`))
  .refine(
    (text) => text === '' || z.url({ protocol: /^https?$/ }).safeParse(text).success,
    says(NOT_A_LINK),
  );

export const fileIds = z.array(fileId).overwrite((ids) => [...new Set(ids)]);

export const newTask = z.object({
  title: requiredText(LONGEST_TASK_TITLE),
  type: z.enum(TASK_TYPES),
  subjectId: id,
  deadline: instant,
  kind: z.enum(TASK_KINDS).optional().describe('`formative` at first.'),
  maxScore: score(z.number().positive().max(HIGHEST_MAX_SCORE))
    .optional()
    .describe('Defaults to the total of the points; with none, to 10.'),
  classIds: z
    .array(id)
    .max(MOST_CLASSES)
    .optional()
    .describe("Stands for the caller's teaching groups of this subject in these classes."),
  groupIds: z.array(id).max(MOST_CLASSES).optional().describe('Whole teaching groups.'),
  studentIds: z.array(id).max(MOST_STUDENTS).optional(),
  classDeadlines: z
    .array(z.object({ classId: id, deadline: instant }))
    .max(MOST_CLASSES)
    .optional()
    .describe('For the classes whose deadline is not the common one.'),
  quarter: wholeNumber(1, 4)
    .nullable()
    .optional()
    .describe("`null` takes the quarter of each class's deadline when the task is published."),
  bookId: id.nullable().optional(),
  pageFrom: filePage.nullable().optional(),
  pageTo: filePage.nullable().optional(),
  instructions: z.string().optional().describe('HTML.'),
  link: link.optional(),
  fileIds: fileIds.optional(),
  questions: questions.optional(),
  descriptors: descriptors.optional(),
  needsHandIn: z.boolean().optional().describe('`false` for reading, oral or paper work.'),
  closesAtDeadline: z.boolean().optional().describe('Refuses late work.'),
  keysReleased: z.boolean().optional().describe('Shows the right answers after hand-in.'),
  draft: z.boolean().optional().describe('`false` publishes a draft.'),
  publishAt: instant.nullable().optional().describe('A time to come schedules it; `null` is now.'),
});
export type NewTask = z.output<typeof newTask>;

/** What is not sent stays. Any of `classIds`, `groupIds` and `studentIds` replaces all three. */
export const taskChange = newTask.partial().extend({
  archived: z.boolean().optional(),
  revision: z.int().optional().describe('The last one seen; 409 `task_changed` if it is stale.'),
  scores: z
    .enum(['keep', 'scale'])
    .optional()
    .describe("What a new maximum does to teachers' scores. Asked for by 409 `max_score_choice`."),
  affectAnswers: z
    .boolean()
    .optional()
    .describe('Confirms an edit that touches given answers. Asked for by 409 `answers_affected`.'),
});
export type TaskChange = z.output<typeof taskChange>;
