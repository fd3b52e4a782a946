import { existsSync } from 'node:fs';
import { cp, readdir } from 'node:fs/promises';
import path from 'node:path';

import { expect, test } from 'vitest';

import { storedFolder } from '../platform/files/layout';
import { VERSION } from '../platform/package-files';
import { fileForm } from '../testing/caller';
import { callApi, signInToApi } from '../testing/http-caller';
import { checkTaskFlow, setUpSchool } from '../testing/task-flow';
import { databaseForTest, folderForTest, serverForTest } from '../testing/test-installation';
import { freePorts, runCommand, spawnCommand } from '../testing/test-server';

const KEPT_BACKUPS = path.join(import.meta.dirname, '..', 'testing', 'kept-backups');

const refusal = (text) => ({ code: 1, output: expect.stringMatching(`^.*${text}.*\n$`) });

const emptyFolder = async () => ({ ...(await freePorts()), DATA_DIR: await folderForTest() });

test('a slip on the command line gets one line, and leaves nothing behind', async () => {
  const env = await emptyFolder();
  expect(await runCommand(['--version'], env)).toEqual({ code: 0, output: `${VERSION}\n` });
  expect((await runCommand(['--help'], env)).output).toContain('reset-password <login>');
  expect(await runCommand(['start'], env)).toEqual(refusal('no command "start"'));
  expect(await runCommand(['serve', '--port=1'], env)).toEqual(refusal('Unknown option'));
  expect(await runCommand(['restore'], env)).toEqual(refusal('restore <folder>'));
  expect(await runCommand(['outbox'], env)).toEqual(refusal('holds no school'));
  expect(await runCommand(['serve'], { ...env, PORT: 'http' })).toEqual(refusal('PORT must be'));
  expect(await readdir(env.DATA_DIR)).toEqual([]);
});

test('a new installation, from its first password to its upkeep', async () => {
  const first = await serverForTest({ ...(await databaseForTest()), LOG_LEVEL: 'error' });
  await first.stop('SIGKILL');
  const server = await serverForTest(first.env);
  const { url, env } = server;
  await expect(signInToApi(url, 'admin', first.oneTimePassword)).rejects.toThrow('wrong');

  expect(await runCommand(['serve'], env)).toEqual(refusal('(Another|is in use)'));
  const neighbour = { ...env, ...(await databaseForTest()) };
  expect(await runCommand(['serve'], neighbour)).toEqual(refusal(`Port ${env.PORT} is in use`));

  await setUpSchool(server);
  await callApi(url).post('reset-password', { email: 'teacher@school.test' });
  expect((await runCommand(['outbox'], env)).output).toContain(`${url}/new-password#token=`);
  expect(await runCommand(['reset-password', 'nobody'], env)).toEqual(refusal('No active account'));
  const { output } = await runCommand(['reset-password', 'Teacher'], env);
  const teacher = await signInToApi(url, 'teacher', output.trim().split(' ').at(-1));
  expect(await teacher.get('me')).toMatchObject({ mustChangePassword: true });

  await (
    await signInToApi(url, 'student')
  ).post('files?purpose=attachment', fileForm('a.txt', 'a'));
  await cp(env.DATA_DIR + '/files', neighbour.DATA_DIR + '/files', { recursive: true });
  expect(await runCommand(['serve'], neighbour)).toEqual(refusal('belong to another database'));

  expect(await server.stop()).toBe(0);
  expect((await runCommand(['outbox'], env)).output).toContain('To: teacher@school.test');
  expect((await serverForTest(env)).oneTimePassword).toBeUndefined();
});

test('SIGTERM lets a call in progress finish', async () => {
  const server = await serverForTest({ ...(await databaseForTest()), LOG_LEVEL: 'info' });
  let stopped;
  async function* slowly() {
    yield Buffer.from('{"login":"admin",');
    await server.printed('/api/login');
    stopped = server.stop();
    await expect
      .poll(() =>
        callApi(server.url)
          .get('health')
          .catch(() => 'closed'),
      )
      .toBe('closed');
    yield Buffer.from(`"password":"${server.oneTimePassword}"}`);
  }
  const headers = { 'content-type': 'application/json' };
  const call = { method: 'POST', headers, body: slowly(), duplex: 'half' };
  expect(await (await fetch(`${server.url}/api/login`, call)).json()).toHaveProperty('token');
  expect(await stopped).toBe(0);
});

test('the demo starts afresh if cut short, and never shares a folder with a real school', async () => {
  const real = { ...(await freePorts()), ...(await databaseForTest(null)) };
  expect(await runCommand(['demo'], real)).toEqual(refusal('a real school'));

  const env = await emptyFolder();
  const seeding = spawnCommand(['demo'], env);
  const hasBooks = () => existsSync(storedFolder({ dataDir: env.DATA_DIR }));
  await expect.poll(hasBooks, { timeout: 120_000 }).toBe(true);
  await seeding.stop('SIGKILL');
  expect(await runCommand(['serve'], env)).toEqual(refusal('holds the demo'));

  const { url } = await serverForTest(env, 'demo');
  expect(await (await signInToApi(url, 'admin')).get('schools')).toMatchObject({ total: 2 });
  expect((await (await signInToApi(url, 'student')).get('my/tasks')).total).toBeGreaterThan(5);
}, 300_000);

test.each(await readdir(KEPT_BACKUPS))('a backup made by release %s opens', async (release) => {
  const env = await databaseForTest();
  const restoring = await runCommand(['restore', path.join(KEPT_BACKUPS, release)], env);
  expect(restoring.output).toContain('The school is restored');
  await checkTaskFlow((await serverForTest(env)).url);
});
