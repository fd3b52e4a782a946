import * as z from 'zod';

import { COUNTED_KINDS, MARKED_BY, PERIODS } from '../rules/journal-terms';
import type { Phrase } from '../rules/language';
import type { Calls } from './call';
import { id, idParams, listOf, timestamp, wholeNumber } from './fields';
import { says } from './validation';

const MOST_MARKS_AT_ONCE = 1000;

const NOT_A_HUNDRED: Phrase = {
  ru: 'Сумма весов должна быть равна 100',
  kk: 'Салмақтардың қосындысы 100 болуы керек',
  en: 'The weights must add up to 100',
};

const period = z.enum(PERIODS);
const weight = wholeNumber(0, 100);

export const journalSettings = z.object({
  markedBy: z.enum(MARKED_BY),
  weights: z
    .object({ formative: weight, section: weight, quarter: weight })
    .refine((kinds) => kinds.formative + kinds.section + kinds.quarter === 100, {
      ...says(NOT_A_HUNDRED),
      path: ['quarter'],
    }),
});
export type JournalSettings = z.output<typeof journalSettings>;

const heading = z.object({
  id: z.int().describe("The teaching group's."),
  className: z.string(),
  subgroup: z.string().nullable(),
  subjectName: z.string(),
  schoolYear: z.int(),
});

const cell = z
  .union([z.number(), z.enum(['missing', 'excused', 'to_mark', 'unscored'])])
  .describe('The final score, or why there is none.');
export type JournalCell = z.output<typeof cell>;

const journalTask = z.object({
  id: z.int(),
  title: z.string(),
  kind: z.enum(COUNTED_KINDS),
  maxScore: z.number(),
  bookId: z.int().nullable(),
  deadline: timestamp,
  carriedFrom: z.string().nullable().describe('The class that a student brought it from.'),
});
export type JournalTask = z.output<typeof journalTask>;

const outcome = z.object({
  missing: z.int(),
  percent: z.int().nullable(),
  recommended: z.int().nullable(),
  marks: z.partialRecord(period, z.int()).describe('Confirmed, for each period of the year.'),
});
export type ConfirmedMarks = z.output<typeof outcome>['marks'];

const journalRow = outcome.extend({
  userId: z.int(),
  name: z.string(),
  left: z.boolean().describe('Their scores stay in view, and their mark is given elsewhere.'),
  cells: z.array(cell.nullable()).describe('One for each task; `null` when it was not set them.'),
  carriedTaskIds: z.array(z.int()).describe('The tasks that they did in another group.'),
});
export type JournalRow = z.output<typeof journalRow>;

const journal = heading.extend({
  ...journalSettings.shape,
  period,
  getsMarks: z.boolean(),
  canEdit: z.boolean(),
  timeZone: z.string(),
  tasks: z.array(journalTask),
  students: z.array(journalRow),
});
export type Journal = z.output<typeof journal>;

const ownJournal = heading.extend({
  ...outcome.shape,
  markedBy: z.enum(MARKED_BY),
  period,
  getsMarks: z.boolean(),
  tasks: z.array(journalTask.extend({ cell })),
  parts: z.array(
    z.object({ kind: z.enum(COUNTED_KINDS), percent: z.number(), weight: z.number() }),
  ),
});
export type OwnJournal = z.output<typeof ownJournal>;

const markChange = z.object({
  period,
  marks: z
    .array(z.object({ userId: id, mark: wholeNumber(2, 5).nullable() }))
    .max(MOST_MARKS_AT_ONCE),
});
export type MarkChange = z.output<typeof markChange>;

const reading = {
  access: ['teacher', 'admin'],
  params: idParams,
  query: z.object({ period: period.optional().describe("Today's, without it.") }),
} as const;

/** A journal has the id of its teaching group, so `GET groups` lists them. */
export const journalCalls = {
  'GET journals/{id}': {
    ...reading,
    summary: 'Students by tasks for one period, with the recommended and the confirmed marks',
    response: journal,
  },
  'GET journals/{id}/export': {
    ...reading,
    summary: 'The same as a spreadsheet',
    download: 'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet',
  },
  'PATCH journals/{id}': {
    summary: 'Change the weights, or whether marks are given by quarter or half-year',
    access: ['teacher'],
    params: idParams,
    body: journalSettings.partial(),
  },
  'PUT journals/{id}/marks': {
    summary: "Confirm the marks of the students named; `null` takes one's away",
    access: ['teacher'],
    params: idParams,
    body: markChange,
  },
  'GET my/journals': {
    summary: "The student's scores and marks in each subject, with the parts of each percent",
    access: ['student'],
    query: z.object({ quarter: wholeNumber(1, 4).optional().describe("Today's, without it.") }),
    response: listOf(ownJournal).extend({ quarter: z.int() }),
  },
} as const satisfies Calls;
