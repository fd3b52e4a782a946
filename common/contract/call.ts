import type * as z from 'zod';

import type { Role } from '../rules/roles';

export type Method = 'GET' | 'POST' | 'PUT' | 'PATCH' | 'DELETE';

/**
 * Who gets as far as the service, which checks the rest:
 * - `public`: anyone;
 * - `token`: any valid token, even one whose password must be changed first;
 * - `user`: any signed-in user;
 * - `file`: the same, or the cookie alone (only for reading files);
 * - a list: users with one of these roles.
 */
export type Access = 'public' | 'token' | 'user' | 'file' | readonly Role[];

export interface Call {
  summary: string;
  access: Access;
  params?: z.ZodType;
  query?: z.ZodType;
  body?: z.ZodType;
  /** The body is multipart, with one `file`. */
  upload?: true;
  /** The JSON answer. With neither this nor `download`, the answer is 204. */
  response?: z.ZodType;
  /** The media type of an answer that is not JSON. */
  download?: string;
}

/** Calls by name, such as `GET books/{id}`. Paths are under `/api/`. */
export type Calls = Record<`${Method} ${string}`, Call>;

type Part = 'params' | 'query' | 'body';

/** What a caller sends. */
export type CallInput<C> = { [P in Part & keyof C]: z.input<C[P]> };

/** What a route receives, checked and with defaults filled in. */
export type CheckedInput<C> = { [P in Part & keyof C]: z.output<C[P]> };

/** What a caller gets back. */
export type CallOutput<C> = C extends { response: infer R }
  ? z.output<R>
  : C extends { download: string }
    ? Blob
    : undefined;
