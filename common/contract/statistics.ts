import * as z from 'zod';

import type { Calls } from './call';
import { calendarDate, flag, id, language } from './fields';

const statisticsQuery = z.object({
  from: calendarDate.optional().describe('Without it, the period is 30 days long.'),
  to: calendarDate.optional().describe('Today, without it.'),
  schoolId: id.optional(),
  classId: id.optional(),
  wholeSchool: flag.optional().describe('For an administrator who also teaches: all their scope.'),
});
export type StatisticsQuery = z.output<typeof statisticsQuery>;

const figures = z.object({
  activeUsers: z.int(),
  minutes: z.int(),
  tasks: z.int().describe('Published.'),
  assigned: z.int().describe('The pieces of work that those tasks ask for.'),
  handedIn: z.int().describe('Of those, by now.'),
  marked: z.int().describe('Of those, by now, whether handed in or not.'),
});
export type Figures = z.output<typeof figures>;

const statistics = z.object({
  from: z.string(),
  to: z.string(),
  totals: figures,
  days: z.array(figures.extend({ day: z.string() })),
  books: z.array(
    z.object({
      id: z.int(),
      title: z.string(),
      grade: z.int().nullable(),
      language: language.nullable(),
      readers: z.int(),
      readingDays: z.int(),
    }),
  ),
});
export type Statistics = z.output<typeof statistics>;

export const statisticsCalls = {
  'POST statistics': {
    summary: 'Say that the app is open; any number of calls within five minutes count once',
    access: 'token',
  },
  'GET statistics': {
    summary:
      "Use of the app, its books and tasks by a teacher's groups or an administrator's schools",
    access: ['teacher', 'admin'],
    query: statisticsQuery,
    response: statistics,
  },
} as const satisfies Calls;
