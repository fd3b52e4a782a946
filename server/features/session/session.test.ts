import { openTestApp } from '@server/testing/test-app';
import { addPerson, addSchool, TEST_PASSWORD } from '@server/testing/test-school';
import { sql } from 'kysely';
import { afterAll, describe, expect, it } from 'vitest';

import { issueTemporaryPassword } from './credentials';
import { resumeSession } from './service';

const app = await openTestApp({ PUBLIC_URL: 'http://mektep.example' });
afterAll(() => app.close());
const school = await addSchool(app);

const newUser = (details = {}) => addPerson(app, school.schoolId, ['teacher'], details);
const signIn = (login, password = TEST_PASSWORD, { headers = {}, remember = false } = {}) =>
  app.visitor.send('POST', 'login', { login, password, remember }, headers);
const cookieOf = (answer, name) => answer.cookies.find((cookie) => cookie.name === name);
const statusOfMe = async (token) => (await app.withToken(token).send('GET', 'me')).status;
const idleFor = (userId, time) =>
  sql`update sessions set last_used_at = now() - ${time}::interval where user_id = ${userId}`.execute(
    app.db,
  );

async function mailedToken(email) {
  await app.visitor.send('POST', 'reset-password', { email }, { host: 'elsewhere.example' });
  const { body } = await app.db
    .selectFrom('outbox')
    .select('body')
    .where('recipient', '=', email)
    .orderBy('id', 'desc')
    .executeTakeFirstOrThrow();
  return /^http:\/\/mektep\.example\/new-password#token=(\S+)$/m.exec(body)[1];
}

describe('signing in', () => {
  it('takes the username or the e-mail in any case, and sets the 7-day cookie', async () => {
    await newUser({ username: 'aigul', email: 'aigul@example.org' });
    for (const login of [' AiGul ', 'AIGUL@example.ORG']) {
      const answer = await signIn(login);
      expect(cookieOf(answer, 'token')).toMatchObject({
        value: answer.body.token,
        httpOnly: true,
        maxAge: 604_800,
      });
      const stored = await app.db.selectFrom('sessions').selectAll().execute();
      expect(JSON.stringify(stored)).not.toContain(answer.body.token);
    }
  });

  it('describes the user', async () => {
    expect(await school.student.get('me')).toMatchObject({
      id: school.student.id,
      name: 'Аты',
      roles: [{ id: 'student', name: 'Student' }],
      classes: [{ id: school.classId, name: '7 «А»' }],
      timeZone: 'Asia/Almaty',
    });
    expect((await school.otherTeacher.get('me')).classes).toEqual([
      { id: school.otherClassId, name: '7 «Ә»' },
    ]);
  });

  it.each([
    ['ru-KZ', 'Неверное имя пользователя или пароль'],
    ['RU', 'Неверное имя пользователя или пароль'],
    ['de', 'Неверное имя пользователя или пароль'],
    ['kk', 'Пайдаланушы аты немесе құпиясөз қате'],
    ['KZ', 'Пайдаланушы аты немесе құпиясөз қате'],
    ['EN', 'Wrong username or password'],
  ])('refuses a wrong password and an unknown user alike, in %s', async (language, message) => {
    const headers = { 'accept-language': language };
    for (const login of [(await newUser()).username, `nobody-${language}`]) {
      expect(await signIn(login, 'wrong', { headers })).toMatchObject({
        status: 400,
        body: { message },
      });
    }
  });

  it('names the empty fields', async () => {
    const { body } = await app.visitor.send('POST', 'login', { login: ' ' });
    expect(body.fields).toEqual({ login: 'Required field', password: 'Required field' });
  });

  it("limits strangers' guesses, but not the owner's device or other accounts", async () => {
    const { username } = await newUser();
    const headers = { cookie: `device=${cookieOf(await signIn(username), 'device').value}` };
    const guesses = await Promise.all(Array.from({ length: 15 }, () => signIn(username, 'guess')));
    expect(guesses.filter(({ status }) => status === 400)).toHaveLength(10);
    expect((await signIn(username)).status).toBe(429);
    expect((await signIn(username, TEST_PASSWORD, { headers })).status).toBe(200);
    expect((await signIn(school.teacher.username)).status).toBe(200);
  });

  it('keeps a blocked user out', async () => {
    const user = await newUser({ blockedAt: new Date().toISOString() });
    expect(await statusOfMe(user.token)).toBe(401);
    expect((await signIn(user.username)).body.code).toBe('account_blocked');
  });
});

describe('a token', () => {
  it.each([
    [false, '11 hours', 200],
    [false, '13 hours', 401],
    [true, '6 days', 200],
    [true, '8 days', 401],
  ])('remembered %s and idle for %s answers %i', async (remember, time, status) => {
    const user = await newUser();
    const { body } = await signIn(user.username, TEST_PASSWORD, { remember });
    await idleFor(user.id, time);
    expect(await statusOfMe(body.token)).toBe(status);
  });

  it('unremembered, works as a cookie only within 15 minutes of a call', async () => {
    const user = await newUser();
    await idleFor(user.id, '16 minutes');
    expect(await resumeSession(app.platform, user.token, 'cookie')).toBeUndefined();
    await user.get('me');
    expect((await resumeSession(app.platform, user.token, 'cookie')).actor.id).toBe(user.id);
  });

  it('is not kept alive by files that the cookie opens', async () => {
    const user = await newUser();
    const tenMinutesPass = () =>
      sql`update sessions set last_used_at = last_used_at - interval '10 minutes'
        where user_id = ${user.id}`.execute(app.db);
    await tenMinutesPass();
    expect(await resumeSession(app.platform, user.token, 'cookie')).toBeDefined();
    await tenMinutesPass();
    expect(await resumeSession(app.platform, user.token, 'cookie')).toBeUndefined();
  });

  it('in the cookie alone opens no call, and the 401 expires it', async () => {
    const answer = await app.visitor.send('GET', 'me', undefined, {
      cookie: `token=${school.student.token}`,
    });
    expect(answer.status).toBe(401);
    expect(cookieOf(answer, 'token')).toMatchObject({ value: '', maxAge: 0 });
  });

  it("replaces a sibling's cookie", async () => {
    const answer = await school.student.send('GET', 'me', undefined, {
      cookie: `token=${school.classmate.token}`,
    });
    expect(cookieOf(answer, 'token').value).toBe(school.student.token);
  });

  it('ends on exit, but not when another tab drops the leftover cookie', async () => {
    const user = await newUser();
    const headers = { cookie: `token=${user.token}`, 'content-type': 'application/json' };
    const dropped = await app.visitor.send('POST', 'logout', undefined, headers);
    expect([dropped.status, cookieOf(dropped, 'token').value]).toEqual([204, '']);
    expect(await statusOfMe(user.token)).toBe(200);
    await user.post('logout');
    expect(await statusOfMe(user.token)).toBe(401);
  });
});

describe('passwords', () => {
  it('one that somebody else set must be changed before anything else', async () => {
    const user = await newUser();
    const currentPassword = await issueTemporaryPassword(app.platform, user.id, school.admin.id);
    expect(await statusOfMe(user.token)).toBe(401);

    const first = app.withToken((await signIn(user.username, currentPassword)).body.token);
    const blocked = await first.send('PUT', 'me/email', { currentPassword, email: null });
    expect(blocked.body.code).toBe('password_change_required');
    const refusal = async (password) =>
      (await first.send('PUT', 'me/password', { currentPassword, password })).body.fields.password;
    expect(await refusal('short')).toBe('At least 8 characters');
    expect(await refusal(currentPassword)).toBe('The new password must differ from the old one');

    const { token } = await first.put('me/password', { currentPassword, password: 'менің сөзім' });
    expect(await statusOfMe(first.token)).toBe(401);
    expect((await app.withToken(token).get('me')).mustChangePassword).toBe(false);
  });

  it.each([
    ['me/email', { email: 'passer-by@example.org' }],
    ['me/password', { password: 'a new password' }],
  ])('PUT %s takes the current one', async (path, change) => {
    const user = await newUser();
    const before = await user.get('me');
    const { body } = await user.send('PUT', path, { ...change, currentPassword: 'a guess' });
    expect(body.code).toBe('wrong_password');
    expect(await user.get('me')).toEqual(before);
    expect((await signIn(user.username)).status).toBe(200);
  });

  it('a blocked account is mailed no recovery link', async () => {
    const email = 'blocked@example.org';
    const user = await newUser({ email });
    await school.admin.patch(`users/${user.id}`, { blocked: true });
    await app.visitor.post('reset-password', { email });
    const letters = app.db.selectFrom('outbox').select('id').where('recipient', '=', email);
    expect(await letters.execute()).toEqual([]);
  });

  it('a recovery link comes from the public address, works once and ends every token', async () => {
    const user = await newUser({ email: 'once@example.org' });
    const body = { token: await mailedToken('once@example.org'), password: 'a new password' };
    await app.visitor.post('new-password', body);
    expect((await app.visitor.send('POST', 'new-password', body)).body.code).toBe(
      'recovery_link_invalid',
    );
    expect(await statusOfMe(user.token)).toBe(401);
    expect((await signIn(user.username, body.password)).status).toBe(200);
  });

  it('a recovery link dies after an hour, or with a change of e-mail', async () => {
    const user = await newUser({ email: 'old@example.org' });
    const statusWith = async (token) =>
      (await app.visitor.send('POST', 'new-password', { token, password: 'a new password' }))
        .status;
    const aged = await mailedToken('old@example.org');
    await sql`update recovery_links set expires_at = expires_at - interval '61 minutes'`.execute(
      app.db,
    );
    expect(await statusWith(aged)).toBe(400);

    const voided = await mailedToken('old@example.org');
    await user.put('me/email', { currentPassword: TEST_PASSWORD, email: 'new@example.org' });
    expect(await statusWith(voided)).toBe(400);
  });

  it('recovery answers a known and an unknown address alike, also past its limit', async () => {
    await newUser({ email: 'known@example.org' });
    for (const email of ['known@example.org', 'unknown@example.org']) {
      const statuses = [];
      for (let i = 0; i < 6; i++)
        statuses.push((await app.visitor.send('POST', 'reset-password', { email })).status);
      expect(statuses).toEqual([204, 204, 204, 204, 204, 429]);
    }
  });

  it('gives an e-mail that two users take at once to one of them', async () => {
    const users = [await newUser(), await newUser()];
    const body = { currentPassword: TEST_PASSWORD, email: 'Wanted@example.org' };
    const answers = await Promise.all(users.map((user) => user.send('PUT', 'me/email', body)));
    expect(answers.map(({ status }) => status).sort()).toEqual([204, 409]);
    expect(answers.find(({ status }) => status === 409).body.fields).toEqual({
      email: 'This email is already taken',
    });
  });
});
