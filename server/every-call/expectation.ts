import type { Method } from '@common/contract/call';
import { startSession } from '@server/features/session/service';
import type { Caller } from '@server/testing/caller';

import type { Person, Scene } from './scene';

interface Request {
  params?: Record<string, unknown>;
  query?: Record<string, unknown>;
  body?: object;
}

/** Who may make a call, and a request that succeeds for them. It is made anew for each try. */
export type Expectation = [
  allowed: Person[] | 'anyone',
  request?: (scene: Scene, caller: Caller) => Request | Promise<Request>,
];

export const STUDENTS: Person[] = ['student', 'classmate'];
export const ITS_ADMINS: Person[] = ['admin', 'allSchoolsAdmin'];
export const ITS_STAFF: Person[] = ['teacher', ...ITS_ADMINS];
export const THE_SCHOOL: Person[] = [...STUDENTS, 'otherTeacher', ...ITS_STAFF];
export const ANY_TEACHER: Person[] = ['teacher', 'otherTeacher', 'outsideTeacher'];
export const ANY_ADMIN: Person[] = [...ITS_ADMINS, 'outsideAdmin'];
export const ANY_STAFF: Person[] = [...ANY_TEACHER, ...ANY_ADMIN];
export const EVERYONE: Person[] = [...STUDENTS, ...ANY_STAFF];

/** With a token of its own, since some calls end the caller's. */
export async function signedIn({ app, people }: Scene, person: Person): Promise<Caller> {
  return app.withToken(await startSession(app.platform, people[person].id, false));
}

export function send(
  caller: Caller,
  name: string,
  request: Request,
  headers?: Record<string, string>,
) {
  const [method, template] = name.split(' ') as [Method, string];
  const { params = {}, query = {}, body } = request;
  const path = template.replace(/\{(\w+)\}/g, (_, key: string) => escape(params[key]));
  const search = Object.entries(query).map(([key, value]) => `${key}=${escape(value)}`);
  return caller.send(method, `${path}?${search.join('&')}`, body, headers);
}

// Unlike encodeURIComponent, this takes half of a surrogate pair.
const escape = (value: unknown) => new URLSearchParams({ '': String(value) }).toString().slice(1);

/** The operations of an OpenAPI document, by call name. */
export function operationsOf<Operation>(document: {
  paths: Record<string, Record<string, Operation>>;
}) {
  return Object.entries(document.paths).flatMap(([path, methods]) =>
    Object.entries(methods).map(
      ([method, operation]) =>
        [`${method.toUpperCase()} ${path.replace('/api/', '')}`, operation] as const,
    ),
  );
}
