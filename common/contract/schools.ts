import * as z from 'zod';

import { HIGHEST_GRADE, parseClassName } from '../rules/class-name';
import type { Phrase } from '../rules/language';
import { AREAS, REGIONS } from '../rules/regions';
import { DEFAULT_TIME_ZONE } from '../rules/school-year';
import type { Calls } from './call';
import {
  calendarDate,
  flag,
  id,
  idParams,
  listOf,
  listQuery,
  requiredText,
  wholeNumber,
} from './fields';
import { says } from './validation';

export const ADD_A_CLASS: Phrase = {
  ru: 'Добавьте хотя бы один класс',
  kk: 'Кемінде бір сынып қосыңыз',
  en: 'Add at least one class',
};

export const NOT_A_CLASS: Phrase = {
  ru: '«{text}» не похоже на класс. Нужны номер и буква, например 7А',
  kk: '«{text}» сынып атауына ұқсамайды. Саны мен әрпін жазыңыз, мысалы 7Ә',
  en: '“{text}” is not a class. Write a grade and a letter, such as 7A',
};

const ENDS_TOO_EARLY: Phrase = {
  ru: 'Четверть не может закончиться раньше, чем началась',
  kk: 'Тоқсан басталмай тұрып аяқтала алмайды',
  en: 'A quarter cannot end before it starts',
};

const STARTS_TOO_EARLY: Phrase = {
  ru: 'Четверть должна начаться после окончания предыдущей',
  kk: 'Тоқсан алдыңғы тоқсан аяқталған соң басталуы керек',
  en: 'A quarter must start after the previous one ends',
};

export const MOST_CLASSES = 1000;

const className = requiredText(30)
  .transform((text, context) => {
    const name = parseClassName(text);
    if (!name) context.addIssue({ code: 'custom', ...says(NOT_A_CLASS, { text }) });
    return name ?? z.NEVER;
  })
  .describe('A grade and a letter, such as `7Ә`.');

const schoolYear = wholeNumber(2000, 2098).describe('The calendar year in which it starts.');

const schoolFields = z.object({
  name: requiredText(200),
  letter: z.string().trim().max(10),
  region: z.enum(REGIONS),
  area: z.enum(AREAS),
  timeZone: z.string().refine((zone) => Intl.supportedValuesOf('timeZone').includes(zone)),
});

export const newSchoolBody = schoolFields.extend({
  letter: schoolFields.shape.letter.default(''),
  timeZone: schoolFields.shape.timeZone.default(DEFAULT_TIME_ZONE),
  schoolYear: schoolYear.optional(),
  classes: z
    .array(className)
    .max(MOST_CLASSES)
    .refine((classes) => classes.length > 0, says(ADD_A_CLASS))
    .prefault([]),
});
export type NewSchool = z.output<typeof newSchoolBody>;

const schoolChangeBody = schoolFields.extend({ archived: z.boolean() }).partial();
export type SchoolChange = z.output<typeof schoolChangeBody>;

export const quartersBody = z.object({
  schoolYear: schoolYear.optional(),
  quarters: z
    .array(z.object({ startsOn: calendarDate, endsOn: calendarDate }))
    .length(4)
    .superRefine((quarters, context) => {
      const refuse = (phrase: Phrase, ...path: (string | number)[]) =>
        context.addIssue({ code: 'custom', path, ...says(phrase) });
      quarters.forEach(({ startsOn, endsOn }, index) => {
        const previous = quarters[index - 1];
        if (previous && startsOn <= previous.endsOn) refuse(STARTS_TOO_EARLY, index, 'startsOn');
        if (endsOn < startsOn) refuse(ENDS_TOO_EARLY, index, 'endsOn');
      });
    }),
});
export type QuartersBody = z.output<typeof quartersBody>;

const nextYearBody = z.object({
  schoolYear: schoolYear.describe('The year to begin. Sending it again changes nothing.'),
  finalGrade: wholeNumber(1, HIGHEST_GRADE).default(11).describe('Its students leave the school.'),
});
export type NextYear = z.output<typeof nextYearBody>;

export const newClassesBody = z.object({ classes: newSchoolBody.shape.classes });
export const classChangeBody = z.object({ name: className });

const school = z.object({
  id: z.int(),
  name: z.string(),
  letter: z.string(),
  region: z.enum(REGIONS),
  area: z.enum(AREAS),
  timeZone: z.string(),
  schoolYear: z.int(),
  classCount: z.int(),
  archived: z.boolean(),
});
export type School = z.output<typeof school>;

const classSummary = z.object({
  id: z.int(),
  name: z.string(),
  grade: z.int(),
  letter: z.string(),
  schoolId: z.int(),
  schoolName: z.string(),
  schoolYear: z.int(),
});
export type ClassSummary = z.output<typeof classSummary>;

const schoolClass = classSummary.extend({ studentCount: z.int() });
export type SchoolClass = z.output<typeof schoolClass>;

const quarters = z.array(z.object({ number: z.int(), startsOn: z.string(), endsOn: z.string() }));
const yearQuarters = z.object({ schoolYear: z.int(), quarters });

const schoolDetails = school.extend({
  classes: z.array(schoolClass),
  quarters,
  yearIsOver: z.boolean().describe('Its fourth quarter has ended, so the next year can begin.'),
});
export type SchoolDetails = z.output<typeof schoolDetails>;

const schoolsQuery = listQuery.extend({ archived: flag.default(false) });
export type SchoolsQuery = z.output<typeof schoolsQuery>;

const classesQuery = schoolsQuery.extend({ schoolId: id.optional() });
export type ClassesQuery = z.output<typeof classesQuery>;

const firstSteps = z.object({
  school: z.boolean(),
  students: z.boolean(),
  teachers: z.boolean(),
  book: z.boolean(),
});
export type FirstSteps = z.output<typeof firstSteps>;

export const schoolCalls = {
  'GET schools': {
    summary: "One's own school, or every school for their administrator",
    access: 'user',
    query: schoolsQuery,
    response: listOf(school),
  },
  'POST schools': {
    summary: 'Create a school with its classes (an administrator of all schools)',
    access: ['admin'],
    body: newSchoolBody,
    response: schoolDetails,
  },
  'GET schools/{id}': {
    summary: "A school with this year's classes and quarters",
    access: ['admin'],
    params: idParams,
    response: schoolDetails,
  },
  'PATCH schools/{id}': {
    summary: 'Change a school; archiving it archives its accounts too',
    access: ['admin'],
    params: idParams,
    body: schoolChangeBody,
    response: schoolDetails,
  },
  'GET schools/{id}/quarters': {
    summary: "A school's quarters, by default of the year it is in",
    access: 'user',
    params: idParams,
    query: z.object({ schoolYear: schoolYear.optional() }),
    response: yearQuarters,
  },
  'PUT schools/{id}/quarters': {
    summary: 'Set the dates of the four quarters',
    access: ['admin'],
    params: idParams,
    body: quartersBody,
    response: yearQuarters,
  },
  'POST schools/{id}/next-year': {
    summary: 'Move every class up a grade, with its students and teaching groups',
    access: ['admin'],
    params: idParams,
    body: nextYearBody,
    response: schoolDetails,
  },
  'POST schools/{id}/classes': {
    summary: 'Add classes; those that the school already has stay as they are',
    access: ['admin'],
    params: idParams,
    body: newClassesBody,
    response: schoolDetails,
  },
  'GET classes': {
    summary: 'The classes that one is in, teaches or administers',
    access: 'user',
    query: classesQuery,
    response: listOf(classSummary),
  },
  'PATCH classes/{id}': {
    summary: 'Rename a class',
    access: ['admin'],
    params: idParams,
    body: classChangeBody,
  },
  'DELETE classes/{id}': {
    summary: 'Remove a class that has no students; one with a past is archived',
    access: ['admin'],
    params: idParams,
  },
  'GET first-steps': {
    summary: "Which steps of setting up are done in the administrator's scope",
    access: ['admin'],
    response: firstSteps,
  },
} as const satisfies Calls;
