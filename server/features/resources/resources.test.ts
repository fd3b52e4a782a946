import { existsSync } from 'node:fs';

import type { Resource } from '@common/contract/resources';
import { storedPath } from '@server/platform/files/layout';
import type { Caller } from '@server/testing/caller';
import { openTestApp } from '@server/testing/test-app';
import { makeAudio, makePdf, makePhoto } from '@server/testing/test-files';
import { addBook, uploadFile } from '@server/testing/test-library';
import { addSchool } from '@server/testing/test-school';
import { afterAll, expect, test } from 'vitest';

const app = await openTestApp();
afterAll(() => app.close());
const school = await addSchool(app);
const { teacher, otherTeacher, student, classmate, admin } = school;
const neighbour = await addSchool(app, 'Көрші мектеп');
const book = await addBook(otherTeacher);

async function addResource(
  fields: object,
  content: Buffer = makeAudio(),
  sender: Caller = teacher,
): Promise<Resource> {
  const { id: fileId } = await uploadFile(sender, 'resource', 'file', content);
  const { id: coverId } = await uploadFile(sender, 'cover', 'cover.jpg', makePhoto());
  return sender.post('resources', { title: 'Тыңдалым', fileId, coverId, ...fields });
}

/** Every way to the resource must agree. */
async function isOpenTo(caller: Caller, { id, file, coverId }: Resource) {
  const opens = async (path: string) => (await caller.send('GET', path)).status === 200;
  const lists = async (path: string) =>
    JSON.stringify((await caller.send('GET', path)).body).includes(file.id);
  const ways = await Promise.all([
    ...[`resources/${id}`, file.url, `files/${coverId}`].map(opens),
    ...['resources', `books/${book.id}`].map(lists),
  ]);
  expect(new Set(ways).size).toBe(1);
  return ways[0];
}

const openTo = (callers: Caller[], resource: Resource) =>
  Promise.all(callers.map((caller) => isOpenTo(caller, resource)));

test('the type follows from the file, and the bank is filtered by it', async () => {
  const { teacher, student, subjectId } = await addSchool(app);
  const audio = await addResource({ grade: 7, publisher: 'Атамұра' }, makeAudio(), teacher);
  const sheet = await addResource({ title: 'Жұмыс парағы', subjectId }, await makePdf(1), teacher);
  const mp4Header = Buffer.from('\0\0\0\x18ftypmp42\0\0\0\0mp42isom');
  const details = { language: 'kk', description: 'Тәжірибе' };
  const video = await addResource(details, mp4Header, teacher);
  expect(await student.get(`resources/${video.id}`)).toMatchObject({ ...details, type: 'video' });
  const expected = {
    '': [video, sheet, audio],
    'type=audio': [audio],
    'type=file': [sheet],
    'type=video': [video],
    'grade=7&publisher=Атамұра': [audio],
    [`subjectId=${subjectId}&q=жумыс`]: [sheet],
  };
  for (const [query, resources] of Object.entries(expected)) {
    const { items } = await student.get(`resources?${encodeURI(query)}`);
    expect(items, query).toMatchObject(resources.map(({ id }) => ({ id })));
  }
  expect(await student.get('resources/filters')).toMatchObject({
    grades: [7],
    publishers: ['Атамұра'],
  });
});

test('an access list closes it to the rest of the school, also inside a book', async () => {
  const resource = await addResource({ bookIds: [book.id], userIds: [student.id] });
  expect(await openTo([teacher, student, admin], resource)).toEqual([true, true, true]);
  expect(await openTo([classmate, otherTeacher, neighbour.admin], resource)).toEqual([
    false,
    false,
    false,
  ]);
  expect(resource.users).toMatchObject([{ id: student.id }]);
  expect((await student.get(`resources/${resource.id}`)).users).toEqual([]);

  expect(await admin.patch(`resources/${resource.id}`, { grade: 5 })).toEqual({
    ...resource,
    grade: 5,
  });
  await teacher.patch(`resources/${resource.id}`, { userIds: [] });
  expect(await openTo([classmate, neighbour.admin], resource)).toEqual([true, false]);
});

test('the filters give away nothing about a resource that is closed to the caller', async () => {
  await addResource({ publisher: 'Жауаптар', userIds: [student.id] });
  const publishers = await Promise.all(
    [student, classmate, neighbour.admin].map(
      async (caller) => (await caller.get('resources/filters')).publishers,
    ),
  );
  expect(publishers).toEqual([['Жауаптар'], [], []]);
});

test('erasing the only person on the list does not open it to all', async () => {
  const leaver = await school.addStudent(school.classId);
  const resource = await addResource({ bookIds: [book.id], userIds: [leaver.id] });
  await app.db.deleteFrom('users').where('id', '=', leaver.id).execute();
  expect(await isOpenTo(classmate, resource)).toBe(false);
});

test('it names only people and books that the sender knows', async () => {
  const { id } = await addResource({});
  const foreign = await addBook(neighbour.teacher);
  for (const change of [{ userIds: [neighbour.student.id] }, { bookIds: [foreign.id] }]) {
    const { status, body } = await teacher.send('PATCH', `resources/${id}`, change);
    expect([status, Object.keys(body.fields)]).toEqual([404, Object.keys(change)]);
  }
});

test('only its owner or an administrator deletes it, and its file goes with it', async () => {
  const { id, file } = await addResource({ bookIds: [book.id] });
  expect((await otherTeacher.send('DELETE', `resources/${id}`)).status).toBe(403);
  expect((await neighbour.admin.send('DELETE', `resources/${id}`)).status).toBe(404);
  await teacher.delete(`resources/${id}`);
  expect((await teacher.send('GET', `resources/${id}`)).status).toBe(404);
  expect(existsSync(storedPath(app.platform.settings, file.id))).toBe(false);
});

test('a resource sent again after a lost answer is the same resource', async () => {
  const { id: fileId } = await uploadFile(teacher, 'resource', 'file', makeAudio());
  const body = { title: 'Қайталанған', fileId, userIds: [student.id] };
  const first = await teacher.post('resources', body);
  expect(await teacher.post('resources', body)).toEqual(first);
  expect((await teacher.get('resources?q=Қайталанған')).total).toBe(1);
});
