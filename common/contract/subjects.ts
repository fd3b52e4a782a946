import * as z from 'zod';

import type { Calls } from './call';
import { flag, idParams, listOf, listQuery, requiredText } from './fields';

const name = requiredText(120);
export const subjectBody = z.object({ ru: name, kk: name, en: name });

const subjectChangeBody = subjectBody.extend({ archived: z.boolean() }).partial();
export type SubjectChange = z.output<typeof subjectChangeBody>;

const subject = z.object({
  id: z.int(),
  name: z.string().describe("In the caller's language."),
  ru: z.string(),
  kk: z.string(),
  en: z.string(),
  archived: z.boolean(),
});
export type Subject = z.output<typeof subject>;

const subjectsQuery = listQuery.extend({ archived: flag.default(false) });
export type SubjectsQuery = z.output<typeof subjectsQuery>;

export const subjectCalls = {
  'GET subjects': {
    summary: 'The subjects, which all schools share',
    access: 'user',
    query: subjectsQuery,
    response: listOf(subject),
  },
  'POST subjects': {
    summary: 'Add a subject (an administrator of all schools)',
    access: ['admin'],
    body: subjectBody,
    response: subject,
  },
  'PATCH subjects/{id}': {
    summary: 'Rename, archive or restore a subject (an administrator of all schools)',
    access: ['admin'],
    params: idParams,
    body: subjectChangeBody,
    response: subject,
  },
} as const satisfies Calls;
