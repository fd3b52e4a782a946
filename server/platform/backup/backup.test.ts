import {
  appendFile,
  copyFile,
  cp,
  mkdir,
  readdir,
  readFile,
  rm,
  stat,
  utimes,
  writeFile,
} from 'node:fs/promises';
import path from 'node:path';

import { openApplication } from '@server/application';
import { openTestApp } from '@server/testing/test-app';
import { createTestFolder } from '@server/testing/test-database';
import { makeZip } from '@server/testing/test-files';
import { databaseForTest } from '@server/testing/test-installation';
import { addBook, uploadFile } from '@server/testing/test-library';
import { addSchool } from '@server/testing/test-school';
import { addTask, handInWork, QUIZ } from '@server/testing/test-tasks';
import fc from 'fast-check';
import { sql } from 'kysely';
import { afterAll, expect, onTestFinished, test } from 'vitest';

import { backupsFolder } from '../data-folder/layout';
import { storedFolder, storedPath } from '../files/layout';
import { pathsIn, remove } from '../files/store';
import { storableText } from '../http/storable';
import { enqueue } from '../jobs/job';
import { MIGRATIONS, schemaVersion } from '../migrations/migrate';
import { readSettings } from '../settings';
import { dailyBackupJob, pruneBackups } from './automatic';
import { createBackup } from './backup';
import { describeTables } from './catalogue';
import { manifestFile, verifyBackup } from './format';
import { restoreBackup } from './restore';

const home = await createTestFolder();
const app = await openTestApp();
afterAll(() => Promise.all([app.close(), remove(home)]));

const school = await addSchool(app);
const book = await addBook(school.teacher);
await uploadFile(
  school.teacher,
  'book',
  'a.zip',
  await makeZip({ 'index.html': '<p>', 'сурет 100%.txt': '1' }),
);
await handInWork(school.student, (await addTask(school, { questions: QUIZ })).id);
await app.runJobs();
await enqueue(app.platform, { name: 'with-a-json-null' }, null);
const texts = fc.sample(fc.string({ unit: 'binary', minLength: 5 }), 600).map(storableText);
await sql`insert into outbox (recipient, subject, body)
  select '', text, repeat(text, 1000) from unnest(${texts}::text[]) text`.execute(app.db);

const original = path.join(home, 'original');
await createBackup(app.platform, original);

async function everything({ db, settings }) {
  const found = { disk: (await readdir(storedFolder(settings), { recursive: true })).sort() };
  for (const { name } of await describeTables(db)) {
    found[name] = (
      await sql`select md5(t::text) from ${sql.table(name)} t order by 1`.execute(db)
    ).rows;
  }
  const schema = sql`select indexdef from pg_indexes where schemaname = 'public'
    union select conname || pg_get_constraintdef(oid) from pg_constraint
    union select pg_get_triggerdef(oid) from pg_trigger where not tgisinternal order by 1`;
  return { ...found, schema: (await schema.execute(db)).rows };
}
const saved = await everything(app.platform);

const emptyInstallation = async (server) => readSettings(await databaseForTest(server));

async function opened(settings) {
  const application = await openApplication(settings);
  onTestFinished(application.close);
  return application.platform;
}

test('every row and file comes back exactly, once, and new rows get new ids', async () => {
  const settings = await emptyInstallation();
  const { tables } = await restoreBackup(settings, original);
  await expect(restoreBackup(settings, original)).rejects.toThrow('already holds data');
  await expect(createBackup(app.platform, original)).rejects.toThrow('is not empty');
  await expect(createBackup(app.platform, path.join(original, 'manifest.json'))).rejects.toThrow(
    'is a file',
  );

  const restored = await opened(settings);
  expect(tables.find(({ name }) => name === 'outbox').parts).toBeGreaterThan(1);
  expect(await everything(restored)).toEqual(saved);
  const added = restored.db.insertInto('outbox').values({ recipient: '', subject: '', body: '' });
  expect(await added.returning('id').execute()).toEqual([{ id: texts.length + 1 }]);
});

const edit = (from, to) => async (file) =>
  writeFile(file, (await readFile(file, 'utf8')).replace(from, to));

test.each([
  [
    'a changed table',
    'tables/users.1.json.gz',
    (file) => appendFile(file, 'x'),
    'users.1.json.gz is',
  ],
  ['a lost file', `files/${book.fileId.slice(0, 2)}/${book.fileId}`, rm, book.fileId],
  ['a lost checksum', 'checksums.txt', edit(/.*\n/, ''), 'damaged'],
  ['a changed manifest', 'manifest.json', edit('"parts":1', '"parts":0'), 'damaged'],
  ['half a manifest', 'manifest.json', edit(/.{99}$/, ''), 'damaged'],
  ['no manifest', 'manifest.json', rm, 'not a finished backup'],
  ['a later format', 'manifest.json', edit('"format":1', '"format":2'), 'needs release'],
  ['a later schema', 'manifest.json', edit('"schema":"0', '"schema":"9'), 'needs release'],
])('a backup with %s is refused before anything is written', async (name, part, damage, says) => {
  const copy = path.join(home, name);
  await cp(original, copy, { recursive: true });
  await damage(path.join(copy, part));
  const settings = readSettings({ DATA_DIR: path.join(home, 'untouched') });
  await expect(restoreBackup(settings, copy)).rejects.toThrow(says);
  expect(await readdir(home)).not.toContain('untouched');
});

test('files that come and go during a backup leave no row without its file', async () => {
  const upload = async () => (await uploadFile(school.student, 'attachment', 'a.txt', 'a')).id;
  const doomed = [await upload()];
  let survivor;
  const backup = path.join(home, 'busy');
  const summary = await createBackup(app.platform, backup, async (from, to) => {
    if (!survivor) [survivor, doomed[1]] = [await upload(), await upload()];
    const id = path.basename(from);
    if (doomed.includes(id)) await school.student.delete(`files/${id}`);
    await copyFile(from, to);
  });
  expect(summary).toMatchObject({ files: 3, lostFiles: [] });
  expect(await readFile(path.join(backup, 'checksums.txt'), 'utf8')).toContain(survivor);
});

test('a later release migrates an old backup, and backs up a school before migrating it', async () => {
  const [running, empty] = [await emptyInstallation(null), await emptyInstallation()];
  const { schema } = await restoreBackup(running, original);
  MIGRATIONS['9999-later'] = 'alter table outbox rename body to letter';
  onTestFinished(() => delete MIGRATIONS['9999-later']);

  await restoreBackup(empty, original);
  const { db } = await opened(empty);
  expect(await db.selectFrom('outbox').select('letter').execute()).toHaveLength(texts.length);

  expect(await schemaVersion((await opened(running)).db)).toBe('9999-later');
  const [beforeUpgrade] = await pathsIn(backupsFolder(running));
  expect(await verifyBackup(beforeUpgrade)).toMatchObject({ schema });
});

test('daily backups share the files, and none but the newest is kept past 30 days', async () => {
  const { settings } = app.platform;
  const kept = () => readdir(backupsFolder(settings));
  async function addOld(name, days) {
    const folder = path.join(backupsFolder(settings), name);
    await mkdir(folder, { recursive: true });
    if (!days) return;
    await writeFile(manifestFile(folder), '');
    await utimes(manifestFile(folder), 0, Date.now() / 1000 - days * 86_400);
  }
  await addOld('before-upgrade-2026-a', 60);
  await addOld('daily-2026-b', 30);
  await addOld('daily-2026-cut-short');
  await addOld('made-by-hand', 90);
  await pruneBackups(settings);
  expect(await kept()).toEqual(['daily-2026-b', 'made-by-hand']);

  await addOld('before-upgrade-2026-c', 28);
  await dailyBackupJob.run(app.platform);
  expect(await kept()).toEqual([
    'before-upgrade-2026-c',
    expect.stringMatching(/^daily-.*Z$/),
    'made-by-hand',
  ]);
  expect((await stat(storedPath(settings, book.fileId))).nlink).toBe(2);
});
