import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { writeFile } from 'node:fs/promises';
import path from 'node:path';

import { expect, onTestFinished, test } from 'vitest';

import { callApi } from '../testing/http-caller';
import { createMailServer } from '../testing/mail-server';
import { checkTaskFlow, enterLesson, runTaskFlow, setUpSchool } from '../testing/task-flow';
import { folderForTest, postgresForTest, serverForTest } from '../testing/test-installation';
import { freePort, runCommand } from '../testing/test-server';
import { checkHomework, doHomework } from './homework';

const sharedSettings = async () => ({
  DATA_DIR: await folderForTest(),
  DATABASE_URL: (await postgresForTest()).url,
});

async function startNginx(servers) {
  const [folder, port] = [await folderForTest(), await freePort()];
  const configuration = `
    daemon off; master_process off; pid pid; events {}
    http {
      access_log off;
      upstream library { ${servers.map(({ env }) => `server 127.0.0.1:${env.PORT};`).join(' ')} }
      server {
        listen 127.0.0.1:${port};
        client_max_body_size 0;
        proxy_http_version 1.1;
        proxy_request_buffering off;
        proxy_set_header Host $http_host;
        proxy_set_header X-Forwarded-For $remote_addr;
        location / { proxy_pass http://library; }
      }
    }`;
  await writeFile(path.join(folder, 'nginx.conf'), configuration);
  const nginx = spawn('nginx', ['-p', folder, '-c', 'nginx.conf', '-e', 'error.log']);
  onTestFinished(() => nginx.kill() && once(nginx, 'exit'));
  const url = `http://127.0.0.1:${port}`;
  await expect.poll(() => callApi(url).get('health')).toEqual({ status: 'ok' });
  return url;
}

test('two processes behind nginx share the work, and one is enough', async () => {
  const smtp = await createMailServer();
  await smtp.start();
  onTestFinished(smtp.stop);
  const env = {
    ...(await sharedSettings()),
    SMTP_URL: smtp.url,
    TRUST_PROXY: 'true',
    LOG_LEVEL: 'info',
  };
  const servers = await Promise.all([serverForTest(env), serverForTest(env)]);
  const url = await startNginx(servers);
  const { output } = await runCommand(['reset-password', 'admin'], env);
  await setUpSchool({ url, oneTimePassword: output.trim().split(' ').at(-1) });

  const askForLetters = (email) =>
    Promise.all([1, 2, 3, 4].map(() => callApi(url).post('reset-password', { email })));
  await askForLetters('teacher@school.test');
  await expect.poll(() => smtp.letters).toHaveLength(4);
  const lesson = await enterLesson(url);
  const ledger = [];
  await doHomework(lesson, ledger);
  for (const server of servers) expect(server.output()).toContain('/api/tasks');

  await runTaskFlow(url, () => servers[0].stop('SIGKILL'));
  await checkHomework(lesson, ledger[0]);
  await askForLetters('student@school.test');
  await expect.poll(() => smtp.letters.length).toBeGreaterThanOrEqual(8);
  await servers[1].stop();
  const recipients = smtp.letters.map(({ to }) => to[0].split('@')[0]);
  expect(recipients).toEqual([...Array(4).fill('teacher'), ...Array(4).fill('student')]);
});

test('PROCESSES runs several on one port, replaces one that dies, and stops them all', async () => {
  const server = await serverForTest({ ...(await sharedSettings()), PROCESSES: '2' });
  const copies = () =>
    String(execFileSync('pgrep', ['-P', server.pid]))
      .trim()
      .split('\n')
      .map(Number);
  expect((await runCommand(['serve'], server.env)).output.match(/is in use/g)).toHaveLength(1);
  await setUpSchool(server);
  await runTaskFlow(server.url);

  const [killed] = copies();
  process.kill(killed, 'SIGKILL');
  await expect.poll(() => copies().filter((pid) => pid !== killed)).toHaveLength(2);
  await expect.poll(() => checkTaskFlow(server.url)).toBeUndefined();

  const last = copies();
  expect(await server.stop()).toBe(0);
  for (const pid of last) expect(() => process.kill(pid, 0)).toThrow('ESRCH');
});
