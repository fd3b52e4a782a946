import { existsSync } from 'node:fs';

import { storedPath } from '@server/platform/files/layout';
import { openTestApp } from '@server/testing/test-app';
import { addBook, uploadFile } from '@server/testing/test-library';
import { addPerson, addSchool } from '@server/testing/test-school';
import { addTask, handInWork } from '@server/testing/test-tasks';
import { sql } from 'kysely';
import { afterAll, beforeEach, expect, onTestFinished, test } from 'vitest';

const app = await openTestApp({ SUPPORT_EMAIL: 'help@example.org' });
let school: Awaited<ReturnType<typeof addSchool>>;

beforeEach(async () => {
  school = await addSchool(app);
});
afterAll(() => app.close());

const ask = (login: string, comment = '') =>
  app.visitor.send('POST', 'deletion-requests', { login, comment });

async function erase(login: string) {
  await ask(login);
  const [request] = (await school.admin.get('deletion-requests')).items;
  await school.admin.post(`deletion-requests/${request.id}/erase`, { userId: request.account.id });
}

async function tablesMentioning(pattern: RegExp) {
  const found = [];
  for (const { name } of await app.db.introspection.getTables()) {
    const { rows } = await sql`select * from ${sql.table(name)}`.execute(app.db);
    if (pattern.test(JSON.stringify(rows))) found.push(name);
  }
  return found;
}

test('a request erases nothing: it is mailed, and waits 30 days for the administrator', async () => {
  const { admin, student } = school;
  await admin.patch(`users/${student.id}`, { email: 'owner@example.org' });
  expect((await ask('Owner@example.org', 'Visit spam.example')).status).toBe(204);

  const letters = await app.db
    .selectFrom('outbox')
    .selectAll()
    .where('userId', '=', student.id)
    .orderBy('id')
    .execute();
  expect(letters.map(({ recipient }) => recipient)).toEqual([
    'help@example.org',
    'owner@example.org',
  ]);
  expect(letters[0]?.body).toContain(student.username);
  expect(letters[0]?.body).not.toContain('spam');
  const [request] = (await admin.get('deletion-requests')).items;
  expect(Date.parse(request.dueAt) - Date.parse(request.createdAt)).toBe(30 * 24 * 3600_000);

  const erasing = `deletion-requests/${request.id}/erase`;
  expect(
    (await (await addSchool(app)).admin.send('POST', erasing, { userId: student.id })).status,
  ).toBe(404);
  expect((await admin.send('POST', erasing, { userId: school.classmate.id })).status).toBe(404);
  await admin.delete(`deletion-requests/${request.id}`);
  expect((await admin.get('deletion-requests')).total).toBe(0);
  expect((await student.send('GET', 'me')).status).toBe(200);
});

test('an unknown login gets the same answers, and the same limit', async () => {
  for (const login of ['nobody', school.student.username]) {
    const statuses = [];
    for (let sent = 0; sent < 4; sent++) statuses.push((await ask(login)).status);
    expect(statuses).toEqual([204, 204, 204, 429]);
  }
});

test('an administrator of all schools is erased neither by a lesser one nor by themselves', async () => {
  const chief = await addPerson(app, school.schoolId, ['admin'], { allSchools: true });
  await ask(chief.username);
  expect((await school.admin.get('deletion-requests')).total).toBe(0);
  const [{ id }] = (await chief.get(`deletion-requests?q=${chief.username}`)).items;
  expect(
    (await chief.send('POST', `deletion-requests/${id}/erase`, { userId: chief.id })).status,
  ).toBe(403);
});

test("erasing a student leaves no trace of them, and their classmate's work whole", async () => {
  const { admin, teacher, student, classmate } = school;
  const email = 'erased@example.org';
  await ask(email, 'Sent before the address was on the account');
  await admin.patch(`users/${student.id}`, {
    lastName: 'Жойылатын',
    username: 'erased.one',
    email,
  });
  await app.visitor.post('reset-password', { email });
  const task = await addTask(school);
  const file = await uploadFile(student, 'attachment', 'Жойылатын.txt', 'x = 2');
  await handInWork(student, task.id, { text: 'Жойылатын жауап', fileIds: [file.id] });
  await handInWork(classmate, task.id);
  await teacher.put(`tasks/${task.id}/results/${student.id}`, {
    teacherScore: 9,
    teacherComment: 'Жарайсың, Жойылатын!',
  });
  const kept = await classmate.get(`my/tasks/${task.id}`);
  const traces = new RegExp(
    `жойылатын|erased.one|${email}|${file.id}|"userId":${student.id}\\b`,
    'i',
  );
  expect(await tablesMentioning(traces)).toEqual(
    expect.arrayContaining([
      'users',
      'answers',
      'files',
      'result_events',
      'outbox',
      'deletion_requests',
    ]),
  );

  await erase('erased.one');
  await app.db.updateTable('jobs').set({ runAt: '2020-01-01T00:00:00Z' }).execute();
  await app.runJobs();
  expect(await tablesMentioning(traces)).toEqual([]);
  expect(existsSync(storedPath(app.platform.settings, file.id))).toBe(false);
  expect(await classmate.get(`my/tasks/${task.id}`)).toEqual(kept);
});

test('erasing a teacher leaves their tasks, files, books and marks to the school', async () => {
  const { admin, teacher, student } = school;
  await admin.patch(`users/${teacher.id}`, { lastName: 'Кететін', email: 'leaving@example.org' });
  const book = await addBook(teacher);
  const sheet = await uploadFile(teacher, 'attachment', 'sheet.txt', 'Solve it');
  const task = await addTask(school, { fileIds: [sheet.id] });
  await handInWork(student, task.id);
  await teacher.put(`tasks/${task.id}/results/${student.id}`, { teacherScore: 8 });

  await erase('leaving@example.org');
  expect(await tablesMentioning(/кететін|leaving@/i)).toEqual([]);
  expect((await admin.get(`tasks/${task.id}/results/${student.id}`)).finalScore).toBe(8);
  expect(String(await student.get(`files/${sheet.id}`))).toBe('Solve it');
  expect((await student.get(`books/${book.id}`)).pageCount).toBe(10);
});

test('with no address to send it to, the letter waits in the outbox; all senders share a limit', async () => {
  const bare = await openTestApp();
  onTestFinished(() => bare.close());
  const { student } = await addSchool(bare);
  await bare.visitor.post('deletion-requests', { login: student.username });
  expect(await bare.db.selectFrom('outbox').selectAll().execute()).toMatchObject([
    { recipient: '', body: expect.stringContaining(student.username) },
  ]);

  await bare.db
    .updateTable('allowances')
    .set({ used: 300 })
    .where('key', '=', 'deletions')
    .execute();
  const { status } = await bare.visitor.send('POST', 'deletion-requests', { login: 'another' });
  expect(status).toBe(429);
});
