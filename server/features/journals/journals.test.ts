import { openTestApp } from '@server/testing/test-app';
import { addSchool } from '@server/testing/test-school';
import { addTask, handInWork, inDays } from '@server/testing/test-tasks';
import JSZip from 'jszip';
import { readSheet } from 'read-excel-file/node';
import { afterAll, describe, expect, it } from 'vitest';

const app = await openTestApp();
afterAll(() => app.close());

async function openSchool() {
  const school = await addSchool(app);
  const { teacher, student, groupId } = school;
  const setTask = (details = {}, by = teacher) =>
    addTask({ ...school, teacher: by }, { quarter: 2, ...details });
  async function score(teacherScore, details = {}, by = teacher) {
    const task = await setTask(details, by);
    await by.put(`tasks/${task.id}/results/${student.id}`, { teacherScore });
    return task;
  }
  const path = `journals/${groupId}`;
  const rowIn = (journal) => journal.students.find(({ userId }) => userId === student.id);
  const row = async (period = 'q2') => rowIn(await teacher.get(`${path}?period=${period}`));
  const confirm = (period, mark, by = teacher, userId = student.id) =>
    by.send('PUT', `${path}/marks`, { period, marks: [{ userId, mark }] });
  const own = async (quarter = 2) => (await student.get(`my/journals?quarter=${quarter}`)).items[0];
  return { ...school, path, setTask, score, rowIn, row, confirm, own };
}

describe('a quarter', () => {
  it('gives the teacher and the student the same percent and mark', async () => {
    const { score, row, own, classmate } = await openSchool();
    await score(7);
    await score(16, { kind: 'section', maxScore: 25 });
    await score(3, { kind: 'quarter', maxScore: 25 });

    expect(await row()).toMatchObject({ cells: [7, 16, 3], percent: 40, recommended: 3 });
    expect(await own()).toMatchObject({
      subjectName: 'Algebra',
      percent: 40,
      recommended: 3,
      parts: [
        { kind: 'formative', percent: 70, weight: 25 },
        { kind: 'section', percent: 64, weight: 25 },
        { kind: 'quarter', percent: 12, weight: 50 },
      ],
    });
    const [classmates] = (await classmate.get('my/journals?quarter=2')).items;
    expect(classmates.tasks.map(({ cell }) => cell)).toEqual(['unscored', 'unscored', 'unscored']);
    expect(classmates).toMatchObject({ percent: null, recommended: null });
  });

  it('leaves out what has no score or does not count, and counts missing work', async () => {
    const { setTask, score, row, own, teacher, student } = await openSchool();
    await setTask({ deadline: inDays(-2) });
    await score(9);
    const handedIn = await setTask();
    await handInWork(student, handedIn.id);
    const excused = await score(1);
    await teacher.post(`tasks/${excused.id}/results/excuse`, { userIds: [student.id] });
    await score(1, { kind: 'practice' });
    await score(1, { quarter: 3 });
    await setTask({ draft: true });
    await setTask({ publishAt: inDays(1) });
    await teacher.patch(`tasks/${(await score(1)).id}`, { archived: true });

    const cells = ['missing', 9, 'to_mark', 'excused'];
    expect(await row()).toMatchObject({ cells, missing: 1, percent: 90, recommended: 5 });
    expect((await own()).tasks.map(({ cell }) => cell)).toEqual(cells);
  });

  it("opens at today's quarter by the school's own dates", async () => {
    const { teacher, student, path, schoolId } = await openSchool();
    const quarters = app.db.updateTable('quarters').where('schoolId', '=', schoolId);
    await quarters.set({ startsOn: '2099-01-01', endsOn: '2099-01-02' }).execute();
    const over = { startsOn: '2001-01-01', endsOn: '2001-01-02' };
    await quarters.set(over).where('number', '=', 1).execute();
    expect((await teacher.get(path)).period).toBe('q2');
    expect((await student.get('my/journals')).quarter).toBe(2);
  });
});

describe('confirmed marks', () => {
  it('need no tasks, can be taken away, and give the year its mark', async () => {
    const { confirm, row, own } = await openSchool();
    await confirm('q1', 5);
    await confirm('q1', 3);
    await confirm('q2', 4);
    await confirm('q3', 2);
    await confirm('q3', null);
    expect(await row('year')).toMatchObject({ recommended: 4, percent: null, cells: [] });
    await confirm('year', 3);
    expect((await own()).marks).toEqual({ q1: 3, q2: 4, year: 3 });
  });

  it('are refused outside 2 to 5, for a stranger and for a period that is not marked', async () => {
    const { confirm, teacher, otherStudent, row } = await openSchool();
    expect((await confirm('q1', 6)).body.fields).toEqual({ 'marks.0.mark': 'At most 5' });
    expect((await confirm('q1', 5, teacher, otherStudent.id)).body.code).toBe('not_in_journal');
    expect((await confirm('h1', 5)).body.code).toBe('period_not_marked');
    expect((await row()).marks).toEqual({});
  });

  it('do not exist in grade 1', async () => {
    const { confirm, score, row, classId } = await openSchool();
    await app.db.updateTable('classes').set({ grade: 1 }).where('id', '=', classId).execute();
    await score(9);
    expect(await row()).toMatchObject({ cells: [9], recommended: null });
    expect((await confirm('q2', 5)).body.message).toBe('Grade 1 gets no marks');
  });
});

it("follows the journal's own weights and half-years, and loses no mark to a change", async () => {
  const { teacher, path, score, row, own, confirm } = await openSchool();
  await score(10, { quarter: 1 });
  await score(5, { kind: 'section' });
  await confirm('q1', 5);

  await teacher.patch(path, { weights: { formative: 80, section: 20, quarter: 0 } });
  await teacher.patch(path, { markedBy: 'half_year' });
  await teacher.patch(path, {});
  expect((await teacher.get(`${path}?period=q2`)).period).toBe('h1');
  expect(await row('h1')).toMatchObject({ cells: [10, 5], percent: 90 });
  expect(await own(2)).toMatchObject({ period: 'h1', percent: 90 });
  expect((await row('year')).recommended).toBeNull();

  await teacher.patch(path, { markedBy: 'quarter' });
  expect((await row('year')).recommended).toBe(5);
  const weights = { formative: 50, section: 50, quarter: 50 };
  expect((await teacher.send('PATCH', path, { weights })).body.fields).toEqual({
    'weights.quarter': 'The weights must add up to 100',
  });
});

it("keeps a moved student's scores in view and counts them in the new journal", async () => {
  const school = await openSchool();
  const { admin, student, otherTeacher, otherClassId, classId, score, row, own } = school;
  await school.confirm('q1', 4);
  const earlier = await score(6);
  await school.setTask({ title: 'Never started' });
  await admin.patch(`users/${student.id}`, { classId: otherClassId });
  await score(10, { classIds: [otherClassId] }, otherTeacher);

  const journal = await otherTeacher.get(`journals/${school.otherGroupId}?period=q2`);
  expect(journal.tasks.map(({ carriedFrom }) => carriedFrom)).toEqual([null, '7 «А»']);
  const outcome = { percent: 80, recommended: 4, marks: { q1: 4 } };
  expect(school.rowIn(journal)).toMatchObject({
    ...outcome,
    cells: [10, 6],
    carriedTaskIds: [earlier.id],
  });
  expect(await own()).toMatchObject({ ...outcome, className: '7 «Ә»' });
  expect(await row()).toMatchObject({ left: true, cells: [6, null], recommended: null });
  expect((await school.confirm('q2', 2)).body.code).toBe('not_in_journal');

  await admin.patch(`users/${student.id}`, { classId });
  expect(await row()).toMatchObject({ ...outcome, left: false });
});

it('is open to its teachers, readable by its administrators and hidden from the rest', async () => {
  const { path, confirm, admin, student, otherTeacher } = await openSchool();
  const elsewhere = await addSchool(app);
  const statusesFor = async (caller) => [
    (await caller.send('GET', path)).status,
    (await caller.send('GET', `${path}/export`)).status,
    (await caller.send('PATCH', path, { markedBy: 'half_year' })).status,
    (await confirm('q1', 5, caller)).status,
  ];
  expect(await statusesFor(admin)).toEqual([200, 200, 403, 403]);
  expect(await statusesFor(student)).toEqual([403, 403, 403, 403]);
  expect(await statusesFor(elsewhere.admin)).toEqual([404, 404, 403, 403]);
  for (const stranger of [otherTeacher, elsewhere.teacher]) {
    expect(await statusesFor(stranger)).toEqual([404, 404, 404, 404]);
  }
});

it("exports in the user's language, with numbers as numbers and = as text", async () => {
  const { teacher, student, path, score, confirm } = await openSchool();
  await app.db
    .updateTable('users')
    .set({ lastName: '=1+1' })
    .where('id', '=', student.id)
    .execute();
  await score(7.5, { title: '=SUM(A1:A9)', deadline: '2027-01-15T19:30:00Z' });
  await confirm('q2', 5);

  const { body, headers } = await teacher.send('GET', `${path}/export?period=q2`, undefined, {
    'accept-language': 'kk',
  });
  const [[title], headings, ...rows] = await readSheet(body);
  expect(title).toContain('7 «А», Алгебра, 2-тоқсан');
  expect(headings.slice(0, 2)).toEqual(['Оқушы', '=SUM(A1:A9)\n2027-01-16\nҚБ / 10']);
  expect(rows).toContainEqual(['=1+1 Аты', 7.5, 0, 75, 4, 5]);
  const sheet = await (await JSZip.loadAsync(body)).file('xl/worksheets/sheet1.xml').async('text');
  expect(sheet).not.toMatch(/<f[ >]/);
  expect(decodeURIComponent(headers['content-disposition'])).toContain('2-тоқсан');
});
