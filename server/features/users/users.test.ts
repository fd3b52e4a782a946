import type { User } from '@common/contract/users';
import { openTestApp } from '@server/testing/test-app';
import { addPerson, addSchool, TEST_PASSWORD } from '@server/testing/test-school';
import { addTask, handInWork } from '@server/testing/test-tasks';
import { afterAll, beforeEach, describe, expect, test } from 'vitest';

const app = await openTestApp();
let school: Awaited<ReturnType<typeof addSchool>>;

beforeEach(async () => {
  school = await addSchool(app);
});
afterAll(() => app.close());

const NAME = { lastName: 'Әбенова', firstName: 'Іңкәр' };
const addChief = () => addPerson(app, school.schoolId, ['admin'], { allSchools: true });
const signIn = (login: string, password: string) =>
  app.visitor.send('POST', 'login', { login, password });
const ids = ({ items }: { items: { id: number }[] }) =>
  items.map(({ id }) => id).sort((a, b) => a - b);

describe('the list', () => {
  test('shows a teacher their students, and an administrator their school', async () => {
    const { teacher, admin, student, classmate, otherStudent } = school;
    const elsewhere = await addSchool(app);
    expect(ids(await teacher.get('users'))).toEqual([student.id, classmate.id]);
    expect((await admin.get('users')).total).toBe(6);
    expect((await admin.get('users?mine=true')).total).toBe(0);
    expect((await admin.get(`users?schoolId=${elsewhere.schoolId}`)).total).toBe(0);
    expect(ids(await admin.get(`users?classId=${school.otherClassId}`))).toEqual([otherStudent.id]);
    expect((await teacher.send('GET', `users/${otherStudent.id}`)).status).toBe(404);
    expect((await student.send('GET', `users/${classmate.id}`)).status).toBe(404);
  });

  test('shows nobody to an administrator who has no school', async () => {
    await addPerson(app, null, ['admin'], { allSchools: true });
    expect((await (await addPerson(app, null, ['admin'])).get('users')).total).toBe(0);
  });

  test('is in Kazakh order, in pages, and found from a Russian keyboard', async () => {
    for (const lastName of ['Лаура', 'Қасым', 'Бек', 'Әли', 'Ким', 'Ахмет']) {
      await school.admin.post('users', { lastName, firstName: 'Нұр', roles: ['student'] });
    }
    const page = await school.admin.get(`users?q=${encodeURI('нур')}&perPage=4`);
    expect(page.items.map((user: User) => user.lastName)).toEqual(['Ахмет', 'Әли', 'Бек', 'Ким']);
    expect(page.total).toBe(6);
    const next = await school.admin.get(`users?q=${encodeURI('нур')}&perPage=4&page=2`);
    expect(next.items.map((user: User) => user.lastName)).toEqual(['Қасым', 'Лаура']);
  });
});

describe('a new account', () => {
  test('gets a username, a password to change, and the open tasks of its class', async () => {
    const task = await addTask(school);
    const made = await school.admin.post('users', {
      ...NAME,
      roles: [{ id: 'student' }],
      classId: school.classId,
    });
    expect(made).toMatchObject({
      username: 'abenova.i',
      roles: ['student'],
      classes: [{ name: '7 «А»' }],
    });

    const first = app.withToken((await signIn('Abenova.I', made.password)).body.token);
    expect((await first.send('GET', 'my/tasks')).body.code).toBe('password_change_required');
    const { token } = await first.put('me/password', {
      currentPassword: made.password,
      password: TEST_PASSWORD,
    });
    expect(ids(await app.withToken(token).get('my/tasks'))).toEqual([task.id]);
  });

  test.each([
    [{ lastName: ' ' }, { lastName: 'Required field' }],
    [{ email: 'nowhere' }, { email: 'Invalid email address' }],
    [{ roles: [] }, { roles: 'Please select at least one option' }],
    [{ username: 'a@b.kz' }, { username: expect.stringContaining('only letters') }],
    [{ schoolId: null }, { schoolId: 'Choose a school' }],
  ])('with %j is refused on that field', async (fields, messages) => {
    const { body } = await school.admin.send('POST', 'users', {
      ...NAME,
      roles: ['teacher'],
      ...fields,
    });
    expect(body.fields).toEqual(messages);
  });

  test('cannot take a username or an address, even in a race', async () => {
    const create = (fields: object) =>
      school.admin.send('POST', 'users', { ...NAME, roles: ['teacher'], ...fields });
    const both = await Promise.all([
      create({ email: 'one@example.org' }),
      create({ email: 'ONE@example.org' }),
    ]);
    expect(both.flatMap(({ body }) => body.fields ?? [])).toEqual([
      { email: 'This email is already taken' },
    ]);
    expect((await create({ username: school.teacher.username.toUpperCase() })).body.code).toBe(
      'username_taken',
    );
  });
});

describe('rights', () => {
  test("a school's administrator cannot widen anybody's past their own", async () => {
    const { admin, teacher, student } = school;
    const elsewhere = await addSchool(app);
    const codeOf = async (id: number, change: object) =>
      (await admin.send('PATCH', `users/${id}`, change)).body.code;
    expect(await codeOf(admin.id, { allSchools: true })).toBe('wider_rights');
    expect(await codeOf(teacher.id, { roles: ['admin'], allSchools: true })).toBe('wider_rights');
    expect(await codeOf(admin.id, { roles: ['admin', 'teacher'] })).toBe('own_rights');
    expect(await codeOf(admin.id, { schoolId: elsewhere.schoolId })).toBe('school_not_found');
    expect(await codeOf(admin.id, { schoolId: null })).toBe('school_required');
    expect(await codeOf(admin.id, { email: 'mine@example.org' })).toBe('own_credentials');
    expect(await codeOf(admin.id, { blocked: true })).toBe('own_account');
    expect(await codeOf(student.id, { classId: elsewhere.classId })).toBe('class_not_found');
    expect(await codeOf(teacher.id, { classId: school.classId })).toBe('class_needs_student');
    for (const wider of [{ allSchools: true }, { schoolId: elsewhere.schoolId }]) {
      const { status } = await admin.send('POST', 'users', { ...NAME, roles: ['admin'], ...wider });
      expect(status).toBe('allSchools' in wider ? 403 : 404);
    }
  });

  test('nobody edits or resets an account with wider rights', async () => {
    const unused = { mustChangePassword: true };
    const chief = await addPerson(app, school.schoolId, ['admin'], { ...unused, allSchools: true });
    const helper = await school.addStudent(school.classId, {
      ...unused,
      roles: ['admin', 'student'],
    });
    expect(
      (await school.admin.send('PATCH', `users/${chief.id}`, { email: 'x@example.org' })).status,
    ).toBe(403);
    for (const [caller, { id }] of [
      [school.admin, chief],
      [school.teacher, helper],
    ] as const) {
      expect((await caller.send('POST', `users/${id}/password`)).status).toBe(403);
      expect((await caller.post('password-slips', { userIds: [id] })).items).toEqual([]);
    }
  });

  test('one administrator of all schools remains, also when two step down at once', async () => {
    await app.db.updateTable('users').set({ allSchools: false }).execute();
    const first = await addChief();
    const second = await addPerson(app, (await addSchool(app)).schoolId, ['admin'], {
      allSchools: true,
    });
    const answers = await Promise.all([
      first.send('PATCH', `users/${first.id}`, { allSchools: false }),
      second.send('PATCH', `users/${second.id}`, { allSchools: false }),
    ]);
    expect(answers.map(({ status }) => status).sort()).toEqual([200, 409]);
  });

  test('a teacher who goes to another school loses their groups', async () => {
    const task = await addTask(school);
    await (
      await addChief()
    ).patch(`users/${school.teacher.id}`, { schoolId: (await addSchool(app)).schoolId });
    expect((await school.teacher.get('users')).total).toBe(0);
    expect(
      (await school.teacher.send('GET', `tasks/${task.id}/results/${school.student.id}`)).status,
    ).toBe(404);
  });
});

describe('changes', () => {
  test.each(['blocked', 'archived'])(
    'an account that is %s loses its tokens for good',
    async (state) => {
      const { admin, student } = school;
      await admin.patch(`users/${student.id}`, { [state]: true });
      expect(ids(await admin.get(`users?status=${state}`))).toEqual([student.id]);
      expect((await signIn(student.username, TEST_PASSWORD)).body.token).toBeUndefined();
      await admin.patch(`users/${student.id}`, { [state]: false });
      expect((await student.send('GET', 'me')).status).toBe(401);
      expect((await signIn(student.username, TEST_PASSWORD)).status).toBe(200);
    },
  );

  test('a new address voids recovery links, and the fields not sent stay', async () => {
    const path = `users/${school.student.id}`;
    const before = await school.admin.patch(path, {
      email: 'old@example.org',
      patronymic: 'Асқарұлы',
    });
    await app.visitor.post('reset-password', { email: 'old@example.org' });
    const letter = await app.db
      .selectFrom('outbox')
      .select('body')
      .where('userId', '=', before.id)
      .executeTakeFirstOrThrow();

    expect(await school.admin.patch(path, { email: 'new@example.org' })).toEqual({
      ...before,
      email: 'new@example.org',
    });
    const token = /token=(\S+)/.exec(letter.body)?.[1];
    const { body } = await app.visitor.send('POST', 'new-password', {
      token,
      password: 'another-password',
    });
    expect(body.code).toBe('recovery_link_invalid');
  });

  test("a student who moves keeps their work, and swaps unstarted tasks for the new class's", async () => {
    const { student, otherTeacher, otherClassId } = school;
    const done = await addTask(school);
    await addTask(school);
    const waiting = await addTask({ ...school, teacher: otherTeacher, classId: otherClassId });
    await handInWork(student, done.id);

    await school.admin.patch(`users/${student.id}`, { classId: otherClassId });
    expect(ids(await student.get('my/tasks'))).toEqual([done.id, waiting.id]);
    expect((await student.get('me')).classes).toMatchObject([{ name: '7 «Ә»' }]);
    expect((await school.teacher.send('POST', `users/${student.id}/password`)).status).toBe(404);
  });
});

describe('passwords', () => {
  test("a teacher resets their student's, which is recorded", async () => {
    const { teacher, student } = school;
    const { password } = await teacher.post(`users/${student.id}/password`);
    expect((await student.send('GET', 'me')).status).toBe(401);
    expect((await signIn(student.username, password)).status).toBe(200);
    const { lastPasswordReset } = await school.admin.get(`users/${student.id}`);
    expect(lastPasswordReset.by).toContain((await teacher.get('me')).surname);
  });

  test("slips are issued again only for a class's unused accounts", async () => {
    const { classId, teacher } = school;
    const early = await school.addStudent(classId, { lastName: 'А', mustChangePassword: true });
    const late = await school.addStudent(classId, { lastName: 'Б', mustChangePassword: true });
    const first = (await teacher.post('password-slips', { classId })).items;
    expect(first).toMatchObject([{ userId: early.id, className: '7 «А»' }, { userId: late.id }]);
    expect((await signIn(early.username, first[0].password)).status).toBe(200);

    const second = (await teacher.post('password-slips', { classId })).items;
    expect(second).toMatchObject([{ userId: late.id }]);
    expect((await signIn(late.username, first[1].password)).status).toBe(400);
    expect((await signIn(late.username, second[0].password)).status).toBe(200);
  });
});
