import { openTestApp } from '@server/testing/test-app';
import { makePdf } from '@server/testing/test-files';
import { addBook } from '@server/testing/test-library';
import { handInWork, inDays, QUIZ, QUIZ_RESPONSES } from '@server/testing/test-tasks';
import pg from 'pg';
import { afterAll, expect, it, vi } from 'vitest';

import { send } from './expectation';
import { EXPECTATIONS } from './expectations';
import { SCHOOL_MARKER, setScene } from './scene';

const app = await openTestApp();
afterAll(() => app.close());
const scene = await setScene(app);
const query = vi.spyOn(pg.Client.prototype, 'query');

async function call(name, person) {
  const caller = scene.people[person];
  const request = (await EXPECTATIONS[name][1]?.(scene, caller)) ?? {};
  // A session that has rested for a minute costs one more query.
  await app.db.updateTable('sessions').set({ lastUsedAt: new Date().toISOString() }).execute();
  query.mockClear();
  const { status, body } = await send(caller, name, request);
  expect(status, name).toBeLessThan(300);
  return { queries: query.mock.calls.length, rows: body.items?.length };
}

/** Every read, by everybody who may make it. */
async function readEverything() {
  const reads = [];
  for (const [name, [allowed]] of Object.entries(EXPECTATIONS)) {
    if (!name.startsWith('GET') || allowed === 'anyone') continue;
    for (const person of allowed) reads.push({ name, person, ...(await call(name, person)) });
  }
  return reads;
}

async function addMoreOfEverything() {
  const { school, people } = scene;
  const { teacher, student } = people;
  for (const path of ['schools', 'schools/{id}/classes', 'subjects', 'deletion-requests']) {
    await call(`POST ${path}`, 'allSchoolsAdmin');
  }
  const { classId, subjectId } = school;
  await people.admin.post('groups', {
    classId,
    subjectId: subjectId + 1,
    teacherIds: [teacher.id],
  });
  scene.book = await addBook(teacher, {}, makePdf([SCHOOL_MARKER, SCHOOL_MARKER, SCHOOL_MARKER]));
  const writers = [student, await school.addStudent(classId), await school.addStudent(classId)];
  const { id } = await scene.newTask({ questions: QUIZ });
  scene.handIn = { id, userId: student.id };
  for (const writer of writers) {
    await scene.newResource({ bookIds: [scene.book.id] });
    await handInWork(writer, id, { responses: QUIZ_RESPONSES });
    await teacher.put(`tasks/${id}/results/${writer.id}`, { teacherComment: writer.username });
  }
  await teacher.post(`tasks/${id}/results/${student.id}/return`, { deadline: inDays(5) });
  await handInWork(student, id);
  await app.runJobs();
}

it('makes no more queries for a read when there is more to read', async () => {
  const before = await readEverything();
  await addMoreOfEverything();
  const after = await readEverything();

  for (const [index, { name, person, queries }] of after.entries()) {
    expect.soft(queries, `${name} as ${person}`).toBeGreaterThan(0);
    expect.soft(queries, `${name} as ${person}`).toBeLessThanOrEqual(before[index].queries);
  }
  const namesOf = (reads) => new Set(reads.map(({ name }) => name));
  const grown = after.filter(({ rows }, index) => rows > before[index].rows);
  const lists = after.filter(({ rows }) => rows !== undefined);
  expect(namesOf(grown), 'every list was given more rows').toEqual(namesOf(lists));
});
