import { fileForm } from '@server/testing/caller';
import { openTestApp } from '@server/testing/test-app';
import { addBook } from '@server/testing/test-library';
import { addPerson, addSchool } from '@server/testing/test-school';
import { addTask, inDays } from '@server/testing/test-tasks';
import { afterAll, expect, test } from 'vitest';

const app = await openTestApp();
afterAll(() => app.close());
const chief = await addPerson(app, null, ['admin'], { allSchools: true });

/** The student has 8 of 10 for one task of the second quarter, and owes another. */
async function schoolInMidQuarter() {
  const school = await addSchool(app);
  const { teacher, student } = school;
  const marked = await addTask(school, { quarter: 2, deadline: inDays(-2) });
  await addTask(school, { quarter: 2, deadline: inDays(-1) });
  const result = `tasks/${marked.id}/results/${student.id}`;
  await teacher.put(result, { teacherScore: 8 });
  async function rowIn(groupId: number) {
    const { students } = await chief.get(`journals/${groupId}?period=q2`);
    return students.find(({ userId }) => userId === student.id);
  }
  const ownJournals = async () => (await student.get('my/journals?quarter=2')).items;
  async function beginNextYear() {
    const { schoolId, schoolYear } = school;
    const longAgo = { startsOn: '2000-01-01', endsOn: '2000-01-01' };
    await app.db.updateTable('quarters').set(longAgo).where('schoolId', '=', schoolId).execute();
    await chief.post(`schools/${schoolId}/next-year`, { schoolYear: schoolYear + 1 });
  }
  return { ...school, result, rowIn, ownJournals, beginNextYear };
}

test('when a class is split into subgroups, its marks count in their journals', async () => {
  const school = await schoolInMidQuarter();
  const { admin, student, otherTeacher, classId, subjectId, groupId } = school;
  const draft = await addTask(school, { draft: true });
  await admin.patch(`groups/${groupId}`, { archived: true });
  const people = { teacherIds: [otherTeacher.id], studentIds: [student.id] };
  const subgroup = await admin.post('groups', { classId, subjectId, subgroup: '1', ...people });

  const row = { cells: [8, 'missing'], percent: 80 };
  expect(await school.rowIn(subgroup.id)).toMatchObject(row);
  expect(await school.ownJournals()).toMatchObject([{ id: subgroup.id, percent: 80 }]);
  expect((await otherTeacher.get(school.result)).finalScore).toBe(8);
  expect((await otherTeacher.send('GET', `tasks/${draft.id}`)).status).toBe(404);

  await admin.post('users/import', fileForm('a.csv', 'ФИО;Предмет;Класс\nТен Ольга;Алгебра;7А'));
  expect(await school.rowIn(groupId)).toMatchObject(row);
  expect(await school.rowIn(subgroup.id)).toMatchObject({ cells: [], percent: null });
});

test('a student keeps seeing a subject that their new class is not taught', async () => {
  const school = await schoolInMidQuarter();
  const { admin, student, groupId, otherGroupId } = school;
  await admin.patch(`groups/${otherGroupId}`, { archived: true });
  await admin.patch(`users/${student.id}`, { classId: school.otherClassId });
  expect(await school.ownJournals()).toMatchObject([{ id: groupId, percent: 80 }]);

  await admin.patch(`groups/${otherGroupId}`, { archived: false });
  expect(await school.ownJournals()).toMatchObject([{ id: otherGroupId, percent: 80 }]);
});

test("last year's debts are no longer to do, and its journal outlasts the student", async () => {
  const school = await schoolInMidQuarter();
  const { admin, student } = school;
  await school.beginNextYear();
  expect.soft((await student.get('my/tasks?status=to_do')).total).toBe(0);
  expect.soft((await student.get('my/tasks/summary')).due.total).toBe(0);

  await admin.patch(`users/${student.id}`, { archived: true });
  expect(await school.rowIn(school.groupId)).toMatchObject({ cells: [8, 'missing'], percent: 80 });
});

test('a book taken from the schools stays open only where tasks were set from it', async () => {
  const [school, third, owner] = [await addSchool(app), await addSchool(app), await addSchool(app)];
  const book = await addBook(chief, { schoolId: null });
  await addTask(school, { type: 'book', bookId: book.id, pageFrom: 1, pageTo: 1 });
  const readers = [school.student, school.teacher, school.otherStudent, third.teacher];
  for (const change of [{ archived: true }, { archived: false, schoolId: owner.schoolId }]) {
    await chief.patch(`books/${book.id}`, change);
    const replies = await Promise.all(
      readers.map(({ send }) => send('GET', `files/${book.fileId}`)),
    );
    expect.soft(replies.map(({ status }) => status)).toEqual([200, 200, 404, 404]);
  }
});

test('a draft stays with its school when its author goes to another', async () => {
  const school = await addSchool(app);
  const { teacher } = school;
  const { id } = await addTask(school, { draft: true });
  await chief.patch(`users/${teacher.id}`, { schoolId: (await addSchool(app)).schoolId });
  expect((await teacher.get('tasks')).total).toBe(0);
  expect((await teacher.send('PATCH', `tasks/${id}`, { title: 'Mine' })).status).toBe(404);
});

test('a move keeps the history of a score that was given and taken away', async () => {
  const { admin, teacher, student, result, otherClassId } = await schoolInMidQuarter();
  await teacher.put(result, { teacherScore: null });
  await admin.patch(`users/${student.id}`, { classId: otherClassId });
  expect((await admin.get(`${result}/history`)).total).toBe(2);
});

test("a moved student's marks go to no other subject and no later year", async () => {
  const school = await schoolInMidQuarter();
  const { admin, student, otherTeacher, otherClassId: classId } = school;
  const colleague = await addPerson(app, school.schoolId, ['teacher']);
  const otherSubject = { classId, subjectId: school.subjectId + 1, teacherIds: [colleague.id] };
  const { id } = await admin.post('groups', otherSubject);
  await admin.patch(`users/${student.id}`, { classId });
  expect((await school.rowIn(school.otherGroupId)).cells).toEqual([8]);
  expect((await school.rowIn(id)).cells).toEqual([]);
  expect((await colleague.send('GET', school.result)).status).toBe(404);

  await school.beginNextYear();
  const [nextYears] = (await otherTeacher.get('groups')).items;
  expect((await school.rowIn(nextYears.id)).cells).toEqual([]);
});
