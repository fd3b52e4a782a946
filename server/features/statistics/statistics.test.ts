import { openTestApp } from '@server/testing/test-app';
import { addBook } from '@server/testing/test-library';
import { addPerson, addSchool } from '@server/testing/test-school';
import { addTask, handInWork, inDays } from '@server/testing/test-tasks';
import { afterAll, describe, expect, it } from 'vitest';

import { recordPing } from './recording';

const app = await openTestApp();
afterAll(() => app.close());
const school = await addSchool(app);
const elsewhere = await addSchool(app);
const { teacher, admin, student, classmate, otherStudent, schoolId } = school;
const head = await addPerson(app, null, ['admin'], { allSchools: true });

async function ping({ id }, instants, inSchool = schoolId) {
  const ctx = { ...app.platform, actor: { id, schoolId: inSchool } };
  for (const instant of instants) await recordPing(ctx, new Date(instant));
}

describe('the ping', () => {
  it('needs a token, and shows in the last 30 days', async () => {
    expect((await app.visitor.send('POST', 'statistics')).status).toBe(401);
    expect((await student.send('POST', 'statistics')).status).toBe(204);
    const { totals, days } = await teacher.get('statistics');
    expect(totals).toMatchObject({ activeUsers: 1, minutes: 5 });
    expect(days).toHaveLength(30);
  });

  it('counts two open tabs once', async () => {
    const times = ['00:10', '02:40', '05:10', '07:40', '10:10', '12:40'];
    await ping(
      student,
      times.map((time) => `2025-03-03T08:${time}Z`),
    );
    const { totals } = await teacher.get('statistics?from=2025-03-03&to=2025-03-03');
    expect(totals).toMatchObject({ activeUsers: 1, minutes: 15 });
  });

  it("belongs to the school's day, and one person is one user over many days", async () => {
    await ping(student, ['2025-04-01T18:58:00Z', '2025-04-01T19:03:00Z']);
    const { totals, days } = await admin.get('statistics?from=2025-04-01&to=2025-04-03');
    expect(days.map(({ minutes }) => minutes)).toEqual([5, 5, 0]);
    expect(totals.activeUsers).toBe(1);
  });
});

describe('the scope', () => {
  const period = 'statistics?from=2025-05-05&to=2025-05-05';

  it("is a teacher's groups, an administrator's school, or every school", async () => {
    const at = ['2025-05-05T08:00:00Z'];
    for (const person of [student, classmate, otherStudent, teacher]) await ping(person, at);
    await ping(elsewhere.student, at, elsewhere.schoolId);
    const deputy = await addPerson(app, schoolId, ['teacher', 'admin']);

    for (const [caller, filter, people] of [
      [teacher, '', 2],
      [teacher, '&wholeSchool=true', 2],
      [deputy, '', 0],
      [deputy, '&wholeSchool=true', 4],
      [admin, '', 4],
      [admin, `&classId=${school.otherClassId}`, 1],
      [head, '', 5],
      [head, `&schoolId=${elsewhere.schoolId}`, 1],
      [await addPerson(app, null, ['admin']), '', 0],
    ]) {
      const { totals } = await caller.get(period + filter);
      expect(totals, caller.username + filter).toMatchObject({
        activeUsers: people,
        minutes: people * 5,
      });
    }
  });

  it('hides other classes and schools', async () => {
    for (const [caller, filter] of [
      [teacher, `classId=${school.otherClassId}`],
      [teacher, `schoolId=${elsewhere.schoolId}`],
      [admin, `classId=${elsewhere.classId}`],
      [admin, `schoolId=${elsewhere.schoolId}`],
    ]) {
      expect((await caller.send('GET', `${period}&${filter}`)).status).toBe(404);
    }
    expect((await student.send('GET', period)).status).toBe(403);
  });
});

it('counts the tasks set and how much of their work is handed in and marked', async () => {
  const { id } = await addTask(school);
  await addTask(school, { draft: true });
  await addTask({ ...school, teacher: school.otherTeacher, classId: school.otherClassId });
  for (const author of [student, classmate]) await handInWork(author, id);
  await teacher.put(`tasks/${id}/results/${student.id}`, { teacherScore: 8 });

  const totalsOf = async (caller, filter = '') => (await caller.get(`statistics${filter}`)).totals;
  const ofClass = { tasks: 1, assigned: 2, handedIn: 2, marked: 1 };
  expect(await totalsOf(teacher)).toMatchObject(ofClass);
  expect(await totalsOf(admin, `?classId=${school.classId}`)).toMatchObject(ofClass);
  expect(await totalsOf(admin)).toMatchObject({ ...ofClass, tasks: 2, assigned: 3 });
  expect(await totalsOf(elsewhere.admin)).toMatchObject({ tasks: 0, assigned: 0 });
});

it('follows work that is taken back, returned, excused, moved or erased', async () => {
  const own = await addSchool(app);
  const { teacher, admin, student, classmate, otherStudent } = own;
  const { id } = await addTask(own);
  const results = `tasks/${id}/results`;
  const excuse = (excused) => teacher.post(`${results}/excuse`, { userIds: [student.id], excused });
  const move = ({ id }, classId) => admin.patch(`users/${id}`, { classId });

  for (const [step, ...counts] of [
    [() => handInWork(student, id), 2, 1, 0],
    [() => student.post(`tasks/${id}/answer/take-back`), 2, 0, 0],
    [() => handInWork(student, id), 2, 1, 0],
    [() => teacher.put(`${results}/${student.id}`, { teacherScore: 0 }), 2, 1, 1],
    [() => teacher.put(`${results}/${student.id}`, { teacherScore: 7 }), 2, 1, 1],
    [() => excuse(true), 1, 0, 0],
    [() => excuse(false), 2, 1, 1],
    [() => teacher.post(`${results}/${student.id}/return`, { deadline: inDays(5) }), 2, 0, 0],
    [() => move(otherStudent, own.classId), 3, 0, 0],
    [() => move(classmate, own.otherClassId), 2, 0, 0],
    [() => handInWork(otherStudent, id), 2, 1, 0],
    [() => app.db.deleteFrom('users').where('id', '=', otherStudent.id).execute(), 1, 0, 0],
  ]) {
    await step();
    const { assigned, handedIn, marked } = (await admin.get('statistics')).totals;
    expect([assigned, handedIn, marked], String(step)).toEqual(counts);
  }
});

it('ranks books by their readers in scope', async () => {
  const inKazakh = { title: 'Алгебра', grade: 7, language: 'kk' };
  const inRussian = { ...inKazakh, language: 'ru' };
  const [often, widely] = [await addBook(teacher, inRussian), await addBook(teacher, inKazakh)];
  const read = (person, book, day) => ({
    userId: person.id,
    bookId: book.id,
    day: `2025-06-0${day}`,
  });
  await app.db
    .insertInto('readingDays')
    .values([
      ...[1, 2, 3, 9].map((day) => read(student, often, day)),
      ...[student, classmate, otherStudent].map((person) => read(person, widely, 2)),
    ])
    .execute();
  const period = 'statistics?from=2025-06-01&to=2025-06-07';
  expect((await teacher.get(period)).books).toEqual([
    { id: widely.id, ...inKazakh, readers: 2, readingDays: 2 },
    { id: often.id, ...inRussian, readers: 1, readingDays: 3 },
  ]);
  expect((await elsewhere.admin.get(period)).books).toEqual([]);
});

it.each([
  ['from=2025-02-02&to=2025-02-01', 'The period cannot start after it ends'],
  ['from=2000-01-01&to=2099-01-01', 'Choose a period of a year at most'],
  ['from=2025-02-30', 'Invalid value'],
])('refuses %s', async (period, from) => {
  expect((await admin.send('GET', `statistics?${period}`)).body.fields).toEqual({ from });
});
