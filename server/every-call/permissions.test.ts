import { openTestApp } from '@server/testing/test-app';
import { sql } from 'kysely';
import { afterAll, describe, expect, it } from 'vitest';

import {
  EVERYONE,
  ITS_STAFF,
  operationsOf,
  send,
  signedIn,
  STUDENTS,
  THE_SCHOOL,
} from './expectation';
import { EXPECTATIONS } from './expectations';
import { SCHOOL_MARKER, setScene, WORK_MARKER } from './scene';

const app = await openTestApp();
afterAll(() => app.close());
const scene = await setScene(app);
const operations = new Map(operationsOf(await app.visitor.get('openapi.json')));

const tables = (await app.db.introspection.getTables()).filter(({ name }) => name !== 'sessions');

/** A checksum of each table. A call may write first, and be refused only when it reads back. */
async function storedData() {
  const checksums = tables.map(
    ({ name }) => sql`(select sum(hashtext(t::text)) from ${sql.table(name)} t) as ${sql.id(name)}`,
  );
  return (await sql`select ${sql.join(checksums)}`.execute(app.db)).rows;
}

/** Tries one call as everybody, and checks who gets through and what they are told. */
async function tryAsEverybody(name, allowed, makeRequest = () => ({})) {
  const insiders = allowed === 'anyone' ? EVERYONE : allowed;
  const ownRequest = async () => makeRequest(scene, await signedIn(scene, insiders[0]));
  const ended = await signedIn(scene, insiders[0]);
  await ended.post('logout');
  for (const stranger of [app.visitor, ended]) {
    const { status } = await send(stranger, name, await ownRequest());
    expect.soft(status < 300 ? 'through' : status).toBe(allowed === 'anyone' ? 'through' : 401);
  }

  for (const person of allowed === 'anyone' ? [] : EVERYONE) {
    const caller = await signedIn(scene, person);
    const request = await makeRequest(scene, caller);
    const mustNotWrite = !allowed.includes(person) && !name.startsWith('GET');
    const before = mustNotWrite && (await storedData());
    const byCookie = await send(app.visitor, name, request, { cookie: `token=${caller.token}` });
    const { status, body } = await send(caller, name, request);
    const told = Buffer.isBuffer(body) ? '' : JSON.stringify(body);
    const who = `${person} (${told.slice(0, 150)})`;

    expect
      .soft(byCookie.status, `cookie of ${who}`)
      .toBe(name.startsWith('GET files/') ? status : 401);
    if (allowed.includes(person)) expect.soft([200, 204], who).toContain(status);
    else expect.soft(refusalsFor(name, person), who).toContain(status);
    if (before) expect.soft(await storedData(), who).toEqual(before);
    if (!THE_SCHOOL.includes(person)) expect.soft(told, person).not.toContain(SCHOOL_MARKER);
    if (!['student', ...ITS_STAFF].includes(person))
      expect.soft(told, person).not.toContain(WORK_MARKER);
  }
}

/** An outsider with the call's role must not learn that the thing exists. */
function refusalsFor(name, person) {
  // An id in the body is refused on its field.
  if (!name.includes('{id}')) return [400, 403, 404];
  const role = { outsideTeacher: 'teacher', outsideAdmin: 'admin' }[person];
  const roles = operations.get(name).description ?? role;
  const isSchoolsOwn = !name.includes('subjects');
  return role && roles.includes(role) && isSchoolsOwn ? [404] : [403, 404];
}

it('has an expectation for every call of the OpenAPI document, and no other', () => {
  expect(Object.keys(EXPECTATIONS).sort()).toEqual([...operations.keys()].sort());
});

describe.each([
  ['book', THE_SCHOOL],
  ['cover', THE_SCHOOL],
  ['restricted', ['student', ...ITS_STAFF]],
  ['task', [...STUDENTS, ...ITS_STAFF]],
  ['draft', ITS_STAFF],
  ['answer', ['student', ...ITS_STAFF]],
  ['unattached', ['student']],
])('the %s file', (kind, allowed) => {
  const addresses = [...operations.keys()].filter((name) => name.startsWith('GET files/'));
  it.each(addresses)('%s', (name) =>
    tryAsEverybody(name, allowed, () => ({ params: { id: scene.files[kind], page: 1 } })),
  );
});

it.each(Object.entries(EXPECTATIONS))('%s', (name, expectation) =>
  tryAsEverybody(name, ...expectation),
);
