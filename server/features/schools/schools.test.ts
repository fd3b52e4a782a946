import { defaultQuarters } from '@common/rules/school-year';
import { openTestApp, type TestApp } from '@server/testing/test-app';
import { addPerson, addSchool } from '@server/testing/test-school';
import { addTask } from '@server/testing/test-tasks';
import { afterAll, beforeAll, expect, test } from 'vitest';

import { yearToSetUp } from './service';

let app: TestApp;
let chief: Awaited<ReturnType<typeof addPerson>>;

beforeAll(async () => {
  app = await openTestApp();
  chief = await addPerson(app, null, ['admin'], { allSchools: true });
});
afterAll(() => app.close());

const FIELDS = { name: '№ 5 мектеп', region: 'KZ-71', area: 'city' };
const names = (items: { name: string }[]) => items.map(({ name }) => name);

test("the first school becomes its creator's own, and the first step is done", async () => {
  expect(await chief.get('first-steps')).toEqual({
    school: false,
    students: false,
    teachers: false,
    book: false,
  });
  const school = await chief.post('schools', {
    ...FIELDS,
    classes: ['10а', '7б', '7Ә', '7-A', '7 «А»'],
  });
  expect(names(school.classes)).toEqual(['7 «А»', '7 «Ә»', '7 «Б»', '10 «А»']);
  expect(school).toMatchObject({
    letter: '',
    timeZone: 'Asia/Almaty',
    quarters: defaultQuarters(school.schoolYear),
  });

  await chief.post('schools', { ...FIELDS, classes: ['1'] });
  expect((await chief.get('me')).school.id).toBe(school.id);
  expect(await chief.get('first-steps')).toMatchObject({ school: true, students: false });
});

test('a school set up in summer is for the coming year', () => {
  const days = ['2027-05-25', '2027-05-26', '2027-08-20', '2027-12-31'];
  expect(days.map(yearToSetUp)).toEqual([2026, 2027, 2027, 2027]);
});

test.each([
  [{}, { classes: 'Add at least one class' }],
  [{ classes: [] }, { classes: 'Add at least one class' }],
  [{ classes: ['5А', 'пятый'] }, { 'classes.1': expect.stringContaining('пятый') }],
  [{ classes: ['5А'], timeZone: 'Mars/Olympus' }, { timeZone: 'Invalid value' }],
])('a school with %j is refused', async (fields, messages) => {
  expect((await chief.send('POST', 'schools', { ...FIELDS, ...fields })).body.fields).toEqual(
    messages,
  );
});

test("a school's administrator manages that school alone", async () => {
  const { admin, teacher, student, schoolId } = await addSchool(app);
  await admin.patch(`schools/${schoolId}`, { letter: 'Б', timeZone: 'Asia/Oral' });
  await admin.patch(`schools/${schoolId}`, { name: 'Қазақ лицейі' });
  expect((await admin.get(encodeURI('schools?q=казак'))).items).toMatchObject([
    { letter: 'Б', timeZone: 'Asia/Oral' },
  ]);
  expect((await admin.get('schools')).total).toBe(1);
  expect((await admin.send('POST', 'schools', { ...FIELDS, classes: ['1'] })).status).toBe(403);
  expect((await admin.send('PATCH', `schools/${schoolId}`, { archived: true })).status).toBe(403);
  expect(names((await admin.get('classes')).items)).toEqual(['7 «А»', '7 «Ә»']);
  expect(names((await admin.get('classes?q=7a')).items)).toEqual(['7 «А»']);
  for (const member of [teacher, student])
    expect(names((await member.get('classes')).items)).toEqual(['7 «А»']);
});

test('archiving a school shuts its people out, and restoring lets back only them', async () => {
  const { admin, teacher, student, schoolId } = await addSchool(app);
  await admin.patch(`users/${student.id}`, { archived: true });
  await chief.patch(`schools/${schoolId}`, { archived: true });
  expect((await teacher.send('GET', 'me')).status).toBe(401);
  expect((await chief.send('PATCH', `users/${teacher.id}`, { archived: false })).body.code).toBe(
    'school_archived',
  );

  await chief.patch(`schools/${schoolId}`, { archived: false });
  expect((await chief.get(`users?schoolId=${schoolId}&status=archived`)).items).toMatchObject([
    { id: student.id },
  ]);
});

test('a class goes only when it is empty, is archived if it has a past, and is never the last', async () => {
  const { admin, schoolId, otherClassId, otherStudent, classId } = await addSchool(app);
  const remove = async (id: number) => (await chief.send('DELETE', `classes/${id}`)).body.code;
  expect(await remove(otherClassId)).toBe('class_has_students');
  await admin.patch(`users/${otherStudent.id}`, { classId });
  await remove(otherClassId);
  const [mistake] = (await admin.post(`schools/${schoolId}/classes`, { classes: ['1Я'] })).classes;
  expect((await admin.send('PATCH', `classes/${mistake.id}`, { name: '7a' })).body.code).toBe(
    'class_exists',
  );
  await remove(mistake.id);
  await admin.patch(`classes/${classId}`, { name: '7в' });

  expect(names((await admin.get('classes')).items)).toEqual(['7 «В»']);
  expect(names((await admin.get('classes?archived=true')).items)).toEqual(['7 «Ә»']);
  const small = await chief.post('schools', { ...FIELDS, classes: ['1'] });
  expect(await remove(small.classes[0].id)).toBe('last_class');
});

test('quarters are edited within their year, in order', async () => {
  const { admin, student, schoolId } = await addSchool(app);
  const path = `schools/${schoolId}/quarters`;
  const withSecond = (dates: object) => ({
    schoolYear: 2040,
    quarters: defaultQuarters(2040).map((usual) =>
      usual.number === 2 ? { ...usual, ...dates } : usual,
    ),
  });
  const refusedAt = async (dates: object) =>
    Object.keys((await admin.send('PUT', path, withSecond(dates))).body.fields);
  expect(await student.get(`${path}?schoolYear=2040`)).toEqual(withSecond({}));
  expect(await refusedAt({ startsOn: '2040-10-25' })).toEqual(['quarters.1.startsOn']);
  expect(await refusedAt({ endsOn: '2040-11-01' })).toEqual(['quarters.1.endsOn']);
  expect((await admin.send('PUT', path, { ...withSecond({}), schoolYear: 2041 })).body.code).toBe(
    'outside_school_year',
  );

  await admin.put(path, withSecond({ startsOn: '2040-11-05' }));
  expect(await student.get(`${path}?schoolYear=2040`)).toEqual(
    withSecond({ startsOn: '2040-11-05' }),
  );
});

test('a school goes on into its next year, and the past one stays as it was', async () => {
  const school = await addSchool(app);
  const { admin, teacher, student, schoolId, classId, subjectId } = school;
  const path = `schools/${schoolId}`;
  const task = await addTask(school);
  await admin.post('groups', {
    classId,
    subjectId,
    subgroup: '1',
    teacherIds: [teacher.id],
    studentIds: [student.id],
  });
  const { classes, schoolYear } = await admin.post(`${path}/classes`, { classes: ['8А', '11А'] });
  const leaver = await school.addStudent(classes.at(-1).id);
  const endQuartersOn = (day: string) =>
    app.db
      .updateTable('quarters')
      .set({ startsOn: day, endsOn: day })
      .where('schoolId', '=', schoolId)
      .execute();
  const begin = () => admin.send('POST', `${path}/next-year`, { schoolYear: schoolYear + 1 });

  await endQuartersOn('2099-01-01');
  expect((await begin()).body.code).toBe('year_not_over');
  await endQuartersOn('2000-01-01');
  for (const { body } of await Promise.all([begin(), begin()])) {
    expect(names(body.classes)).toEqual(['8 «А»', '8 «Ә»', '9 «А»']);
  }

  expect(names((await student.get('me')).classes)).toEqual(['8 «А»']);
  expect((await leaver.send('GET', 'me')).status).toBe(401);
  expect((await teacher.get('groups')).items).toMatchObject([
    { name: '8 «А», Algebra', schoolYear: schoolYear + 1, students: { length: 2 } },
    { name: '8 «А», Algebra (1)', students: [{ id: student.id }] },
  ]);
  expect(await teacher.get(`groups/${school.groupId}`)).toMatchObject({
    archived: true,
    students: { length: 2 },
  });
  expect((await teacher.get(`tasks/${task.id}/results/${student.id}`)).status).toBe('not_started');
  expect((await teacher.get(`journals/${school.groupId}`)).className).toBe('7 «А»');
});
