import * as z from 'zod';

import type { Phrase } from '../rules/language';
import { ROLES } from '../rules/roles';
import type { Calls } from './call';
import {
  flag,
  id,
  idParams,
  listOf,
  listQuery,
  named,
  optionalEmail,
  requiredText,
  timestamp,
} from './fields';
import { newPassword } from './session';
import { says } from './validation';

const USERNAME_SIGNS: Phrase = {
  ru: 'Только буквы, цифры, точка, дефис и подчёркивание',
  kk: 'Тек әріптер, цифрлар, нүкте, дефис және астын сызу белгісі',
  en: 'Use only letters, digits, dots, hyphens and underscores',
};

export const LONGEST_NAME = 100;
export const MOST_SLIPS_AT_ONCE = 200;

// Sign-in takes whatever holds "@" for an e-mail address.
export const username = requiredText(64)
  .normalize('NFC')
  .toLowerCase()
  .refine((name) => /^[\p{L}\p{N}._-]*$/u.test(name), says(USERNAME_SIGNS));

const role = z.enum(ROLES);
const roles = z
  .array(z.union([role, z.object({ id: role }).transform((item) => item.id)]))
  .min(1)
  .max(10)
  .transform((chosen) => ROLES.filter((known) => chosen.includes(known)));

const userFields = z.object({
  lastName: requiredText(LONGEST_NAME),
  firstName: requiredText(LONGEST_NAME),
  patronymic: z.string().trim().max(LONGEST_NAME),
  username,
  email: optionalEmail,
  roles,
  allSchools: z.boolean(),
  schoolId: id.nullable(),
  classId: id.nullable().describe("A student's class. A teacher's follow from teaching groups."),
});

export const newUserBody = userFields
  .partial()
  .extend(userFields.pick({ lastName: true, firstName: true, roles: true }).shape)
  .extend({ password: newPassword.optional() })
  .describe("A username and a password are made up when not given; the school is the caller's.");
export type NewUser = z.output<typeof newUserBody>;

const userChangeBody = userFields.extend({ blocked: z.boolean(), archived: z.boolean() }).partial();
export type UserChange = z.output<typeof userChangeBody>;

const user = z.object({
  id: z.int(),
  lastName: z.string(),
  firstName: z.string(),
  patronymic: z.string(),
  username: z.string(),
  email: z.string().nullable(),
  roles: z.array(role),
  allSchools: z.boolean(),
  school: named.nullable(),
  classId: z.int().nullable().describe('Where they study.'),
  classes: z.array(named).describe('Where they study or teach.'),
  lastSignInAt: timestamp.nullable(),
  blocked: z.boolean(),
  archived: z.boolean(),
  canEdit: z.boolean(),
  canResetPassword: z.boolean(),
});
export type User = z.output<typeof user>;

const userDetails = user.extend({
  lastPasswordReset: z.object({ at: timestamp, by: z.string().nullable() }).nullable(),
});
export type UserDetails = z.output<typeof userDetails>;

const usersQuery = listQuery.extend({
  schoolId: id.optional(),
  classId: id.optional(),
  role: role.optional(),
  mine: flag.default(false).describe("Only one's own students, even as an administrator."),
  status: z
    .enum(['unused', 'blocked', 'archived'])
    .optional()
    .describe('Without it, everyone who is not archived.'),
});
export type UsersQuery = z.output<typeof usersQuery>;

const slip = z.object({
  userId: z.int(),
  name: z.string(),
  className: z.string().nullable(),
  username: z.string(),
  password: z.string(),
});
export type Slip = z.output<typeof slip>;

const slipsBody = z.union([
  z.object({ classId: id }),
  z.object({ userIds: z.array(id).min(1).max(MOST_SLIPS_AT_ONCE) }),
]);
export type SlipsBody = z.output<typeof slipsBody>;

export const userCalls = {
  'GET users': {
    summary: "A teacher's students, or everyone in an administrator's scope",
    access: ['teacher', 'admin'],
    query: usersQuery,
    response: listOf(user),
  },
  'POST users': {
    summary: 'Create an account; its temporary password is shown only in this answer',
    access: ['admin'],
    body: newUserBody,
    response: userDetails.extend({ password: z.string() }),
  },
  'GET users/{id}': {
    summary: 'An account',
    access: 'user',
    params: idParams,
    response: userDetails,
  },
  'PATCH users/{id}': {
    summary: 'Change, move, block, archive or restore an account',
    access: ['admin'],
    params: idParams,
    body: userChangeBody,
    response: userDetails,
  },
  'POST users/{id}/password': {
    summary: 'Replace the password with a temporary one, and end all its tokens',
    access: ['teacher', 'admin'],
    params: idParams,
    response: slip,
  },
  'POST password-slips': {
    summary: 'Issue first passwords for those of the accounts that were never used',
    access: ['teacher', 'admin'],
    body: slipsBody,
    response: listOf(slip),
  },
} as const satisfies Calls;
