import { execFileSync } from 'node:child_process';
import { randomBytes } from 'node:crypto';
import { createReadStream } from 'node:fs';
import { mkdir, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';

import { expect, onTestFinished, test } from 'vitest';

import { fileForm } from '../testing/caller';
import { checkTaskFlow, enterLesson, runTaskFlow, setUpSchool } from '../testing/task-flow';
import {
  databaseForTest,
  folderForTest,
  postgresForTest,
  serverForTest,
} from '../testing/test-installation';
import { runCommand } from '../testing/test-server';
import { addTask, saveWork } from '../testing/test-tasks';
import { checkHomework, doHomework } from './homework';

const CLEAR_ERROR = /507 .*out of disk space|503 .*database is unavailable/;

async function smallDisk() {
  const folder = await folderForTest();
  execFileSync('mount', ['-t', 'tmpfs', '-o', 'size=200m', 'tmpfs', folder]);
  onTestFinished(() => execFileSync('umount', ['--lazy', folder]));
  const filler = path.join(folder, 'filler');
  return {
    folder,
    fill: () => expect(writeFile(filler, createReadStream('/dev/zero'))).rejects.toThrow('ENOSPC'),
    free: () => rm(filler),
  };
}

async function postgresOn(disk) {
  const folder = path.join(disk.folder, 'postgres');
  await mkdir(folder);
  return (await postgresForTest(folder)).url;
}

test.each([
  ['the embedded database', () => undefined],
  ['a PostgreSQL server', postgresOn],
])('a full disk under %s is named, loses nothing, and needs no restart', async (_, databaseOn) => {
  const disk = await smallDisk();
  const DATA_DIR = path.join(disk.folder, 'data');
  const server = await serverForTest({ DATA_DIR, DATABASE_URL: await databaseOn(disk) });
  await setUpSchool(server);
  const lesson = await enterLesson(server.url);
  const { student } = lesson;
  const task = await addTask(lesson);
  let confirmed = '';
  async function save() {
    const text = randomBytes(40_000).toString('hex');
    await saveWork(student, task.id, { text });
    return (confirmed = text);
  }
  await save();

  await disk.fill();
  const upload = student.post('files?purpose=attachment', fileForm('a.txt', 'a'.repeat(500_000)));
  await expect(upload).rejects.toThrow(/507 .*out of disk space/);
  await expect(async () => {
    while (await save());
  }).rejects.toThrow(/507 .*out of disk space/);
  expect(await runCommand(['backup', path.join(DATA_DIR, 'b')], server.env)).toMatchObject({
    code: 1,
  });

  await disk.free();
  await expect
    .poll(() => student.get(`tasks/${task.id}/answer`))
    .toMatchObject({ text: confirmed });
  await runTaskFlow(server.url);
});

test.each(['fast', 'immediate'])(
  'work goes on after a restart of PostgreSQL (%s)',
  async (mode) => {
    const postgres = await postgresForTest();
    const server = await serverForTest({
      DATA_DIR: await folderForTest(),
      DATABASE_URL: postgres.url,
    });
    await setUpSchool(server);
    const lesson = await enterLesson(server.url);
    const ledger = [];
    async function work() {
      for (;;) await doHomework(lesson, ledger);
    }
    const working = Promise.allSettled(Array.from({ length: 8 }, work));
    await expect.poll(() => ledger.length).toBeGreaterThan(8);

    await postgres.stop(mode);
    for (const { reason } of await working) expect(reason.message).toMatch(CLEAR_ERROR);
    await expect(lesson.student.get('health')).rejects.toThrow(CLEAR_ERROR);
    expect((await runCommand(['outbox'], server.env)).output).toMatch(
      /^Cannot use the database.*\n$/,
    );

    await postgres.start();
    await doHomework(lesson, ledger);
    for (const homework of ledger) await checkHomework(lesson, homework);
  },
);

test('a school moves to a PostgreSQL server and back, backed up while people work', async () => {
  const postgres = await postgresForTest();
  let server = await serverForTest(await databaseForTest(null));
  await setUpSchool(server);
  await runTaskFlow(server.url);

  for (const destination of [postgres.url, null]) {
    const lesson = await enterLesson(server.url);
    const ledger = [];
    await doHomework(lesson, ledger);
    const backup = await folderForTest();
    let saved;
    runCommand(['backup', backup], server.env).then((result) => (saved = result));
    while (!saved) await doHomework(lesson, []);
    expect(saved.output).toMatch(/^Saved .*\n$/);
    await server.stop();

    const env = await databaseForTest(destination);
    expect((await runCommand(['restore', backup], env)).output).toContain('is restored');
    expect((await runCommand(['restore', backup], env)).output).toContain('already holds data');
    server = await serverForTest(env);
    await checkTaskFlow(server.url);
    const moved = await enterLesson(server.url);
    await doHomework(moved, ledger);
    for (const homework of ledger) await checkHomework(moved, homework);
  }
});
