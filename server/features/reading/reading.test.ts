import { randomUUID } from 'node:crypto';

import { openTestApp } from '@server/testing/test-app';
import { addBook } from '@server/testing/test-library';
import { addSchool } from '@server/testing/test-school';
import { afterAll, beforeEach, expect, test } from 'vitest';

import { changeReading } from './service';

const app = await openTestApp();
afterAll(app.close);
const school = await addSchool(app);
const book = await addBook(school.teacher);
const path = `books/${book.id}/reading`;
const NOTHING = { page: null, bookmarks: [], marks: [], state: {} };

const place = { page: `${book.fileId}:2`, color: 'blue' };
const stroke = (id, points = [[1, 2]]) => ({ ...place, id, kind: 'pen', points });
const typed = (id, text) => ({ ...place, id, kind: 'text', x: 1, y: 2, text });

let student;
beforeEach(async () => {
  student = await school.addStudent(school.classId);
});

test('a place, bookmarks and marks come back to their owner alone', async () => {
  const marks = [stroke('a'), typed('b', 'Қайталау <b>керек</b>')];
  await student.patch(path, { page: 7, bookmarks: { 9: true, 3: true }, marks: { put: marks } });

  expect(await student.get(path)).toEqual({ page: 7, bookmarks: [3, 9], marks, state: {} });
  expect((await student.get(`books/${book.id}`)).lastRead.page).toBe(7);
  expect(await school.classmate.get(path)).toEqual(NOTHING);
  expect(await school.teacher.get(path)).toEqual(NOTHING);
});

test('a change leaves alone what it does not name', async () => {
  const [first, second] = [
    { data: '1', score: 0.5 },
    { data: '2', score: null },
  ];
  await student.patch(path, {
    page: 4,
    bookmarks: { 1: true, 2: true },
    marks: { put: [stroke('a'), typed('b', 'old'), stroke('c')] },
    state: { 0: first },
  });
  await student.patch(path, {
    bookmarks: { 1: false },
    marks: { put: [typed('b', 'new')], remove: ['a', 'never-there'] },
    state: { 1: second },
  });
  await student.patch(path, {});

  expect(await student.get(path)).toEqual({
    page: 4,
    bookmarks: [2],
    marks: [typed('b', 'new'), stroke('c')],
    state: { 0: first, 1: second },
  });
});

test('devices that save at the same moment all keep their marks', async () => {
  const ids = [...'abcdefgh'];
  await Promise.all(ids.map((id) => student.patch(path, { marks: { put: [stroke(id)] } })));
  expect((await student.get(path)).marks.map(({ id }) => id).sort()).toEqual(ids);
});

test('a mark keeps no field beyond its own', async () => {
  await student.patch(path, { marks: { put: [{ ...stroke('a'), href: '/elsewhere' }] } });
  expect((await student.get(path)).marks).toEqual([stroke('a')]);
});

test.each([
  ['a page past the end', { page: 11 }],
  ['a bookmark past the end', { bookmarks: { 11: true } }],
  ['a mark on another file', { marks: { put: [{ ...stroke('a'), page: `${randomUUID()}:1` }] } }],
  ['a mark off the page', { marks: { put: [stroke('a', [[-1, 20_000]])] } }],
  ['a colour of its own', { marks: { put: [{ ...stroke('a'), color: 'url(/x)' }] } }],
  ['an unknown kind of mark', { marks: { put: [{ ...stroke('a'), kind: 'link' }] } }],
  ['a score above the whole', { state: { 0: { data: '', score: 2 } } }],
])('%s is refused', async (_, change) => {
  expect((await student.send('PATCH', path, { page: 1, ...change })).status).toBe(400);
  expect(await student.get(path)).toEqual(NOTHING);
});

test('marks and state are bounded in all, and a refused change saves nothing', async () => {
  const notes = (from) =>
    Array.from({ length: 300 }, (_, n) => typed(`n${from + n}`, 'x'.repeat(2000)));
  const part = { data: 'x'.repeat(300_000), score: null };
  await student.patch(path, { marks: { put: notes(0) }, state: { 0: part } });
  const before = await student.get(path);

  const moreMarks = await student.send('PATCH', path, { page: 2, marks: { put: notes(300) } });
  const moreState = await student.send('PATCH', path, { page: 2, state: { 1: part } });
  expect([moreMarks.body.code, moreState.body.code]).toEqual(['too_many_marks', 'too_much_state']);
  expect(await student.get(path)).toEqual(before);
});

test('a day of reading is counted once, by the school’s clock', async () => {
  const actor = {
    id: student.id,
    schoolId: school.schoolId,
    roles: ['student'],
    allSchools: false,
  };
  for (const at of ['2026-10-01T18:00Z', '2026-10-01T19:30Z', '2026-10-02T05:00Z']) {
    await changeReading(
      { ...app.platform, language: 'en', actor },
      book.id,
      { page: 1 },
      new Date(at),
    );
  }
  const days = app.db.selectFrom('readingDays').select('day').where('userId', '=', student.id);
  expect(await days.orderBy('day').execute()).toEqual([
    { day: '2026-10-01' },
    { day: '2026-10-02' },
  ]);
});

test('another school’s book is not found', async () => {
  const { student: stranger } = await addSchool(app, 'Басқа');
  expect((await stranger.send('GET', path)).status).toBe(404);
  expect((await stranger.send('PATCH', path, { page: 1 })).status).toBe(404);
});
