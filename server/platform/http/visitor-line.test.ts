import { openTestApp } from '@server/testing/test-app';
import { addPerson, TEST_PASSWORD } from '@server/testing/test-school';
import { expect, onTestFinished, test } from 'vitest';

import { createVisitorLine, MOST_WAITING } from './visitor-line';

test('a full line turns away the address that filled it, and only until it has moved', async () => {
  const inTurn = createVisitorLine();
  let finish = () => {};
  const stuck = new Promise<void>((resolve) => (finish = resolve));
  const flood = Array.from({ length: MOST_WAITING + 6 }, () => inTurn('school', () => stuck));

  await expect(inTurn('school', () => 'served')).rejects.toMatchObject({ code: 'server_busy' });
  expect(await inTurn('home', () => 'served')).toBe('served');
  finish();
  await Promise.all(flood);
  expect(await inTurn('school', () => 'served')).toBe('served');
});

test('a flood of sign-ins lets another address past, and locks its own out of nothing', async () => {
  const app = await openTestApp({ TRUST_PROXY: 'true' });
  onTestFinished(() => app.close());
  const { username } = await addPerson(app, null, ['teacher']);
  const answered: string[] = [];
  async function signIn(login: string, address: string) {
    const body = { login, password: TEST_PASSWORD };
    const { status } = await app.visitor.send('POST', 'login', body, {
      'x-forwarded-for': address,
    });
    answered.push(address);
    return status;
  }

  const [school, home] = ['192.0.2.1', '192.0.2.2'];
  const flood = Array.from({ length: 60 }, (_, index) => signIn(`nobody${index}`, school));
  const statuses = await Promise.all([...flood, signIn(username, school), signIn(username, home)]);
  expect(statuses.slice(-2)).toEqual([200, 200]);
  expect(answered.indexOf(home)).toBeLessThan(40);
});
