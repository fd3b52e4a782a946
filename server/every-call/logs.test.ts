import { DEMO_PASSWORD } from '@server/demo/accounts';
import { callApi } from '@server/testing/http-caller';
import { enterLesson, setUpSchool } from '@server/testing/task-flow';
import { makeZip } from '@server/testing/test-files';
import { databaseForTest, serverForTest } from '@server/testing/test-installation';
import { addBook } from '@server/testing/test-library';
import { runCommand } from '@server/testing/test-server';
import { expect, test } from 'vitest';

test('the fullest log of both origins holds no password, token, pass or recovery link', async () => {
  const server = await serverForTest({ ...(await databaseForTest()), LOG_LEVEL: 'info' });
  await setUpSchool(server);
  const { teacher, student } = await enterLesson(server.url);
  const visitor = callApi(server.url);

  const book = await addBook(teacher, {}, makeZip({ 'index.html': '<p>1</p>', 'a.css': 'p{}' }));
  const page = new URL((await student.get(`books/${book.id}/launch`)).parts[0].url);
  const signature = page.pathname.split(/[./]/)[3];
  await visitor.post('reset-password', { email: 'student@school.test' });
  const link = /#token=(\S+)/.exec((await runCommand(['outbox'], server.env)).output)?.[1];

  const addresses = [
    ...['index.html', 'a.css', 'missing.png', '%E0%A4%A'].map((file) => new URL(file, page)),
    ...['new-password', 'api/me', 'api/nothing', 'api/%E0%A4%A', `api/files/${book.fileId}`].map(
      (path) => `${server.url}/${path}?token=${link}`,
    ),
  ];
  for (const address of addresses) {
    for (const range of ['bytes=0-', 'bytes=999999-']) {
      const headers = { range, cookie: `token=${student.token}`, referer: page.href };
      await (await fetch(address, { headers })).arrayBuffer();
    }
  }
  const typedInTheWrongField = { login: DEMO_PASSWORD, password: 'a-wrong-password' };
  await expect(visitor.post('login', typedInTheWrongField)).rejects.toThrow('wrong_credentials');
  await fetch(`${server.url}/api/login`, {
    method: 'POST',
    headers: { 'content-type': 'application/json' },
    body: '{"password": unquoted}',
  });
  await visitor.post('new-password', { token: link, password: 'a-new-password' });
  await server.stop();

  const log = server.output().match(/^\{.*/gm)?.join('\n');
  for (const route of ['/api/login', '/api/new-password', '/:pass/*']) {
    expect(log).toContain(`"route":"${route}"`);
  }
  const passwords = [DEMO_PASSWORD, 'a-wrong-password', 'a-new-password', 'unquoted'];
  const tokens = [server.oneTimePassword, teacher.token, student.token, signature, link];
  for (const secret of [...passwords, ...tokens]) {
    expect(secret?.length).toBeGreaterThanOrEqual(8);
    expect(log).not.toContain(secret);
  }
});
