import * as z from 'zod';

import { id, language, listQuery, named, requiredText, timestamp, wholeNumber } from './fields';
import { fileId } from './files';

// What books and resources have in common.

const grade = wholeNumber(0, 12);

export const entryFields = z.object({
  title: requiredText(300),
  description: z.string().trim().max(20_000).optional(),
  publisher: z.string().trim().max(200).optional(),
  grade: grade.nullish(),
  subjectId: id.nullish(),
  language: language.nullish(),
  coverId: fileId.nullish(),
  schoolId: id
    .nullish()
    .describe('`null` opens it to every school. At first: the sender’s school.'),
});
export type EntryFields = z.output<typeof entryFields>;

export const entryQuery = listQuery.extend({
  grade: grade.optional(),
  subjectId: id.optional(),
  language: language.optional(),
  publisher: z.string().max(200).optional(),
});
export type EntryQuery = z.output<typeof entryQuery>;

export const entry = z.object({
  id: z.int(),
  title: z.string(),
  publisher: z.string(),
  grade: z.int().nullable(),
  subject: named.nullable(),
  language: language.nullable(),
  coverId: z.string().nullable(),
});

export const entryDetails = z.object({
  description: z.string(),
  school: named.nullable().describe('`null` when it is open to every school.'),
  createdAt: timestamp,
  canEdit: z.boolean(),
});

export const entryFilters = z.object({
  grades: z.array(z.int()),
  subjects: z.array(named),
  languages: z.array(language),
  publishers: z.array(z.string()),
});
export type EntryFilters = z.output<typeof entryFilters>;
