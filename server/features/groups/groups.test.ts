import { openTestApp } from '@server/testing/test-app';
import { addSchool } from '@server/testing/test-school';
import { addTask } from '@server/testing/test-tasks';
import { afterAll, beforeEach, expect, test } from 'vitest';

const app = await openTestApp();
let school: Awaited<ReturnType<typeof addSchool>>;

beforeEach(async () => {
  school = await addSchool(app);
});
afterAll(() => app.close());

test('a teacher gets their own groups, named in their language', async () => {
  const { body } = await school.teacher.send('GET', 'groups', undefined, {
    'accept-language': 'kk',
  });
  expect(body).toMatchObject({
    total: 1,
    items: [{ name: '7 «А», Алгебра', grade: 7, students: { length: 2 } }],
  });
  expect((await school.admin.get('groups')).total).toBe(2);
  expect((await school.admin.get('groups?mine=true')).total).toBe(0);
});

test('a substitute gets the tasks of the group, and loses them on leaving it', async () => {
  const { admin, teacher, otherTeacher, groupId } = school;
  const task = await addTask(school);
  await admin.patch(`groups/${groupId}`, { teacherIds: [teacher.id, otherTeacher.id] });
  expect((await otherTeacher.send('GET', `tasks/${task.id}`)).status).toBe(200);
  await admin.patch(`groups/${groupId}`, { teacherIds: [teacher.id] });
  expect((await otherTeacher.send('GET', `tasks/${task.id}`)).status).toBe(404);
});

test("a subgroup's teacher picks its students from the class, and open tasks follow", async () => {
  const { admin, otherTeacher: teacher, student, classmate, classId } = school;
  const [{ id: subjectId }] = (await admin.get('subjects?q=computer')).items;
  const group = await admin.post('groups', {
    classId,
    subjectId,
    subgroup: '2',
    teacherIds: [teacher.id],
    studentIds: [student.id],
  });
  await addTask({ teacher, subjectId, classId });
  const pick = (groupId: number, userId: number) =>
    teacher.send('PUT', `groups/${groupId}/students`, { studentIds: [userId] });

  expect((await pick(group.id, classmate.id)).body.students).toMatchObject([{ id: classmate.id }]);
  expect((await student.get('my/tasks')).total).toBe(0);
  expect((await classmate.get('my/tasks')).total).toBe(1);
  expect((await pick(group.id, school.otherStudent.id)).body.code).toBe('not_in_class');
  expect((await pick(school.otherGroupId, school.otherStudent.id)).body.code).toBe(
    'not_a_subgroup',
  );
  expect((await pick(school.groupId, student.id)).status).toBe(404);
});

test("only the school's teachers teach in it", async () => {
  for (const { id } of [school.student, (await addSchool(app)).teacher]) {
    const { body } = await school.admin.send('PATCH', `groups/${school.groupId}`, {
      teacherIds: [id],
    });
    expect(body.code).toBe('not_a_teacher');
  }
});

test('a group exists once, and one made again after archiving has its tasks back', async () => {
  const { admin, teacher, classId, subjectId, groupId } = school;
  const task = await addTask(school);
  const same = { classId, subjectId, teacherIds: [teacher.id] };
  expect((await admin.send('POST', 'groups', same)).body.code).toBe('group_exists');
  await admin.patch(`groups/${groupId}`, { archived: true });
  expect((await teacher.get('groups')).total).toBe(0);
  expect((await teacher.get('users')).total).toBe(0);

  expect((await admin.post('groups', same)).id).toBe(groupId);
  expect((await teacher.get('tasks')).items).toMatchObject([{ id: task.id }]);
});

test('open tasks follow when a whole class becomes a subgroup, and back', async () => {
  const school = await addSchool(app);
  const { admin, student, classmate, groupId } = school;
  await addTask(school);
  const totals = () =>
    Promise.all([student, classmate].map(async (one) => (await one.get('my/tasks')).total));

  await admin.patch(`groups/${groupId}`, { subgroup: '1', studentIds: [student.id] });
  expect(await totals()).toEqual([1, 0]);
  await admin.put(`groups/${groupId}/students`, { studentIds: [classmate.id] });
  expect(await totals()).toEqual([0, 1]);
  await admin.patch(`groups/${groupId}`, { subgroup: null });
  expect(await totals()).toEqual([1, 1]);
});
