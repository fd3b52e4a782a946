import { inTransaction } from '@server/platform/context';
import { openTestApp } from '@server/testing/test-app';
import { addPerson, addSchool } from '@server/testing/test-school';
import { addTask, handInWork, inDays, saveWork } from '@server/testing/test-tasks';
import { afterAll, beforeEach, expect, test } from 'vitest';

import { applyMembershipChange } from './membership';

const app = await openTestApp();
let school: Awaited<ReturnType<typeof addSchool>>;
beforeEach(async () => void (school = await addSchool(app)));
afterAll(() => app.close());

const place = (userId: number, classId: number) =>
  inTransaction(app.platform, async (ctx) => {
    await ctx.db.deleteFrom('classMembers').where('userId', '=', userId).execute();
    await ctx.db.insertInto('classMembers').values({ userId, classId }).execute();
    await applyMembershipChange(ctx, [userId]);
  });

test('a newcomer to ten past tasks and one open gets one, also after an edit', async () => {
  const past = [];
  for (let day = 1; day <= 10; day++) past.push(await addTask(school, { deadline: inDays(-day) }));
  const open = await addTask(school);
  await addTask(school, { classIds: [], studentIds: [school.student.id] });
  const newcomer = await addPerson(app, school.schoolId, ['student']);

  await place(newcomer.id, school.classId);
  await school.teacher.patch(`tasks/${past[0]?.id}`, { classIds: [school.classId] });
  await applyMembershipChange(app.platform, [newcomer.id, school.student.id]);

  expect((await newcomer.get('my/tasks')).items).toMatchObject([
    { id: open.id, status: 'not_started' },
  ]);
  expect((await school.student.get('my/tasks?status=overdue')).total).toBe(10);
});

test('one who moves keeps work and marks, which the new teacher can read', async () => {
  const { student, teacher, otherTeacher, otherClassId } = school;
  const [marked, started] = [await addTask(school), await addTask(school)];
  await addTask(school);
  const awaiting = await addTask({ ...school, teacher: otherTeacher, classId: otherClassId });
  const result = `tasks/${marked.id}/results/${student.id}`;
  await handInWork(student, marked.id);
  await teacher.put(result, { teacherScore: 9 });
  await saveWork(student, started.id);

  await place(student.id, otherClassId);
  await teacher.patch(`tasks/${marked.id}`, { classIds: [school.classId] });

  const { items } = await student.get('my/tasks');
  expect(items).toMatchObject([{ id: started.id }, { id: awaiting.id }, { finalScore: 9 }]);
  expect(await teacher.get(result)).toMatchObject({ moved: true, canMark: true });
  expect((await otherTeacher.get(`tasks/${marked.id}/results`)).items).toMatchObject([
    { userId: student.id, finalScore: 9, canMark: false },
  ]);
  expect(await otherTeacher.get(`tasks/${marked.id}`)).toMatchObject({
    canEdit: false,
    groups: [],
  });
  expect((await otherTeacher.send('PUT', result, { teacherScore: 1 })).status).toBe(404);

  await place(student.id, school.classId);
  expect((await teacher.get(result)).moved).toBe(false);
  expect((await otherTeacher.send('GET', result)).status).toBe(404);
});

test('work on a task that both classes have goes on in the new one', async () => {
  const { student, teacher, classId, otherClassId, otherGroupId } = school;
  await app.db
    .insertInto('groupTeachers')
    .values({ groupId: otherGroupId, userId: teacher.id })
    .execute();
  const deadline = inDays(6);
  const { id } = await addTask(school, {
    classIds: [classId, otherClassId],
    classDeadlines: [{ classId: otherClassId, deadline }],
  });
  await saveWork(student, id);
  await place(student.id, otherClassId);
  expect(await teacher.get(`tasks/${id}/results/${student.id}`)).toMatchObject({
    classId: otherClassId,
    deadline,
    moved: false,
    answer: { text: 'x = 2' },
  });
});

test("a subgroup's task follows its list of students", async () => {
  const { student, classmate, groupId } = school;
  const { db } = app;
  await db.updateTable('teachingGroups').set({ subgroup: '1' }).where('id', '=', groupId).execute();
  await db.insertInto('subgroupStudents').values({ groupId, userId: student.id }).execute();
  expect((await addTask(school)).counts.assigned).toBe(1);

  await db.updateTable('subgroupStudents').set({ userId: classmate.id }).execute();
  await applyMembershipChange(app.platform, [student.id, classmate.id]);
  expect((await student.get('my/tasks')).total).toBe(0);
  expect((await classmate.get('my/tasks')).total).toBe(1);
});

test('a task set at the moment of joining is not missed', async () => {
  for (let round = 1; round <= 8; round++) {
    const newcomer = await addPerson(app, school.schoolId, ['student']);
    await Promise.all([addTask(school), place(newcomer.id, school.classId)]);
    expect((await newcomer.get('my/tasks')).total).toBe(round);
  }
});
