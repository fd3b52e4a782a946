import * as z from 'zod';

import type { Calls } from './call';
import { flag, id, idParams, listOf, listQuery, named } from './fields';

const teacherIds = z.array(id).min(1).max(20);
const studentIds = z.array(id).max(1000);
const subgroup = z
  .string()
  .trim()
  .max(40)
  .nullable()
  .transform((name) => name || null)
  .describe('A name such as `1` when only some of the class is taught.');

export const newGroupBody = z.object({
  classId: id,
  subjectId: id,
  teacherIds,
  subgroup: subgroup.default(null),
  studentIds: studentIds.default([]).describe("A subgroup's students."),
});
export type NewGroup = z.output<typeof newGroupBody>;

const groupChangeBody = z
  .object({ teacherIds, subgroup, studentIds, archived: z.boolean() })
  .partial();
export type GroupChange = z.output<typeof groupChangeBody>;

const group = z.object({
  id: z.int(),
  name: z.string().describe('Such as `7 «Ә», Algebra`.'),
  schoolId: z.int(),
  schoolYear: z.int(),
  classId: z.int(),
  className: z.string(),
  grade: z.int(),
  subjectId: z.int(),
  subjectName: z.string(),
  subgroup: z.string().nullable(),
  teachers: z.array(named),
  students: z.array(named),
  archived: z.boolean(),
});
export type Group = z.output<typeof group>;

const groupDetails = group.extend({
  classStudents: z.array(named).describe('The whole class, from which a subgroup is picked.'),
});
export type GroupDetails = z.output<typeof groupDetails>;

const groupsQuery = listQuery.extend({
  schoolId: id.optional(),
  classId: id.optional(),
  subjectId: id.optional(),
  mine: flag.default(false).describe('Only those one teaches, even as an administrator.'),
  archived: flag.default(false),
});
export type GroupsQuery = z.output<typeof groupsQuery>;

export const groupCalls = {
  'GET groups': {
    summary: 'The teaching groups that one teaches or administers',
    access: ['teacher', 'admin'],
    query: groupsQuery,
    response: listOf(group),
  },
  'POST groups': {
    summary: 'Say who teaches a subject to a class or a subgroup',
    access: ['admin'],
    body: newGroupBody,
    response: groupDetails,
  },
  'GET groups/{id}': {
    summary: 'A teaching group',
    access: ['teacher', 'admin'],
    params: idParams,
    response: groupDetails,
  },
  'PATCH groups/{id}': {
    summary: 'Change, archive or restore a teaching group',
    access: ['admin'],
    params: idParams,
    body: groupChangeBody,
    response: groupDetails,
  },
  'PUT groups/{id}/students': {
    summary: "Pick a subgroup's students from its class",
    access: ['teacher', 'admin'],
    params: idParams,
    body: z.object({ studentIds }),
    response: groupDetails,
  },
} as const satisfies Calls;
