import * as z from 'zod';

import type { Calls } from './call';
import { flag, id } from './fields';

/** What to do with a row: make a new account, leave the row out, or use the account of this id. */
export type Answer = 'new' | 'skip' | number;

const answers = z
  .string()
  .regex(/^(\d{1,7}:(new|skip|\d{1,9})(,|$))*$/)
  .default('')
  .transform((text) => {
    const pairs = [...text.matchAll(/(\d+):(\w+)/g)];
    return new Map(
      pairs.map(([, row, answer]) => [Number(row), (Number(answer) || answer) as Answer]),
    );
  })
  .describe('By row `index`: `3:new,7:1042,9:skip`, where 1042 is the id of a candidate.');

// Strict, since a misspelt `dryRun` would otherwise import for real.
const importQuery = z.strictObject({
  schoolId: id.optional().describe("By default the caller's school."),
  dryRun: flag.default(false),
  classId: id.optional().describe('The class of students for whom the list names none.'),
  answers,
  doubtful: z
    .enum(['new', 'match'])
    .optional()
    .describe('For doubtful rows left unanswered; `match` takes an only candidate.'),
});
export type ImportQuery = z.output<typeof importQuery>;

const place = z.object({
  index: z.int(),
  sheet: z.string().describe('Empty unless the workbook has several.'),
  line: z.int(),
});

const candidate = z.object({
  id: z.int(),
  name: z.string(),
  username: z.string(),
  className: z.string().nullable(),
  archived: z.boolean(),
});

export const ROW_STATUSES = [
  'problem',
  'doubtful',
  'new',
  'moved',
  'changed',
  'same',
  'skipped',
] as const;
export type RowStatus = (typeof ROW_STATUSES)[number];

const row = place.extend({
  role: z.enum(['student', 'teacher']),
  lastName: z.string(),
  firstName: z.string(),
  patronymic: z.string(),
  className: z.string().describe("A student's class, or all that a teacher teaches."),
  subjects: z.array(z.string()),
  email: z.string().nullable(),
  username: z.string().nullable(),
  userId: z.int().nullable(),
  status: z.enum(ROW_STATUSES),
  previousClassName: z.string().nullable(),
  candidates: z.array(candidate),
});
export type ImportRow = z.output<typeof row>;

const importResult = z.object({
  rows: z.array(row),
  problems: z.array(place.extend({ code: z.string(), message: z.string() })),
  newClasses: z.array(z.string()),
  unreadSheets: z.array(z.string()).describe('Those with text but no row of headers.'),
});
export type ImportResult = z.output<typeof importResult>;

export const classListCalls = {
  'POST users/import': {
    summary:
      'Preview or import a list of students or teachers, all or nothing; `POST password-slips` then issues passwords',
    access: ['admin'],
    query: importQuery,
    upload: true,
    response: importResult,
  },
} as const satisfies Calls;
