import * as z from 'zod';

import { LIMIT_NAMES } from '../rules/limits';
import { ROLES } from '../rules/roles';
import type { Calls } from './call';
import { email, language, named, optionalEmail, requiredText } from './fields';

export const SHORTEST_PASSWORD = 8;
const LONGEST_PASSWORD = 256;

const typedPassword = z.string().min(1).max(LONGEST_PASSWORD);
export const newPassword = z.string().min(SHORTEST_PASSWORD).max(LONGEST_PASSWORD);

const signInBody = z.object({
  login: requiredText(254),
  password: typedPassword,
  remember: z.boolean().default(false),
});
export type SignInBody = z.output<typeof signInBody>;

export const recoveryRequestBody = z.object({ email });
export const passwordChangeBody = z.object({
  currentPassword: typedPassword,
  password: newPassword,
});
export const emailChangeBody = z.object({ currentPassword: typedPassword, email: optionalEmail });

const token = z.object({ token: z.string() });

const me = z.object({
  id: z.int(),
  name: z.string(),
  surname: z.string(),
  patronymic: z.string(),
  username: z.string(),
  email: z.string().nullable(),
  roles: z.array(z.object({ id: z.enum(ROLES), name: z.string() })),
  allSchools: z.boolean(),
  school: named.nullable(),
  classes: z.array(named).describe("A student's class, and those that a teacher teaches."),
  timeZone: z.string(),
  language: language.nullable(),
  mustChangePassword: z.boolean(),
  limits: z.record(z.enum(LIMIT_NAMES), z.number()),
});
export type Me = z.output<typeof me>;

export const sessionCalls = {
  'POST login': {
    summary: 'Sign in with a username or an e-mail address',
    access: 'public',
    body: signInBody,
    response: token,
  },
  'POST logout': {
    summary: 'End the token, if one is sent, and expire the cookie',
    access: 'public',
  },
  'GET me': { summary: 'The signed-in user', access: 'token', response: me },
  'PUT me/password': {
    summary: "Change one's own password; every earlier token ends and a new one is returned",
    access: 'token',
    body: passwordChangeBody,
    response: token,
  },
  'PUT me/email': { summary: "Change one's own e-mail", access: 'user', body: emailChangeBody },
  'PUT me/language': {
    summary: 'Keep the chosen language with the account',
    access: 'token',
    body: z.object({ language }),
  },
  'POST reset-password': {
    summary: 'Mail a recovery link; the answer is the same for an unknown address',
    access: 'public',
    body: recoveryRequestBody,
  },
  'POST new-password': {
    summary: 'Set a password with the token of a recovery link',
    access: 'public',
    body: z.object({ token: requiredText(200), password: newPassword }),
  },
} as const satisfies Calls;
