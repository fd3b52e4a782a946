import { openTestApp } from '@server/testing/test-app';
import { makePhoto } from '@server/testing/test-files';
import { uploadFile } from '@server/testing/test-library';
import { addSchool } from '@server/testing/test-school';
import {
  addTask,
  handInWork,
  inDays,
  QUIZ,
  QUIZ_RESPONSES,
  taskBody,
} from '@server/testing/test-tasks';
import { afterAll, beforeEach, expect, test } from 'vitest';

const app = await openTestApp();
let school: Awaited<ReturnType<typeof addSchool>>;
beforeEach(async () => void (school = await addSchool(app)));
afterAll(() => app.close());

const ESSAY = { id: 'why', kind: 'open', prompt: 'Why?', points: 10 };
const KEY_TRACES = /correct|accepted|rightAnswer|verdict|matchId|pairs|ақша|"1,5"/;

async function allThatStudentReads(taskId: number, student = school.student) {
  const result = `tasks/${taskId}/results/${student.id}`;
  const history = await student.get(`${result}/history`);
  const paths = [
    ...['my/tasks', 'my/tasks/summary', `my/tasks/${taskId}`, 'tasks', `tasks/${taskId}`, result],
    ...['answer', 'results', 'question-statistics'].map((part) => `tasks/${taskId}/${part}`),
    ...history.items.map(({ id }: { id: number }) => `${result}/history/${id}`),
  ];
  const replies = await Promise.all(paths.map((path) => student.send('GET', path)));
  return JSON.stringify([history, replies.map(({ body }) => body)]);
}

test('the auto score waits for the final one, and right answers for their release', async () => {
  const { teacher, student, classmate } = school;
  const { id } = await addTask(school, { questions: [...QUIZ, ESSAY] });
  const result = `tasks/${id}/results/${student.id}`;
  const receipt = await handInWork(student, id, { responses: QUIZ_RESPONSES });
  await teacher.put(result, { questionPoints: { why: 7 } });

  const underReview = JSON.stringify(receipt) + (await allThatStudentReads(id));
  expect(underReview).not.toMatch(KEY_TRACES);
  expect(underReview).not.toMatch(/"(autoScore|scoreTo|percent|why)":\d/);

  await teacher.put(result, { teacherScore: 7.5 });
  expect(await student.get(result)).toMatchObject({ autoScore: 4, review: null });
  expect(await allThatStudentReads(id)).not.toMatch(KEY_TRACES);

  await teacher.patch(`tasks/${id}`, { keysReleased: true });
  expect((await student.get(`my/tasks/${id}`)).result.review).toMatchObject({
    capital: { verdict: 'right', rightAnswer: 'b', earned: 2 },
    rivers: { verdict: 'wrong', earned: 0 },
    why: { verdict: 'partly', earned: 7 },
  });
  expect(await allThatStudentReads(id, classmate)).not.toMatch(KEY_TRACES);
});

test('the descriptors that a teacher has ticked so far wait for the final score', async () => {
  const { teacher, student } = school;
  const { id } = await addTask(school, { descriptors: [{ id: 'plan', text: 'Makes a plan' }] });
  const result = `tasks/${id}/results/${student.id}`;
  await handInWork(student, id);
  await teacher.put(result, { descriptorIds: ['plan'] });
  expect((await student.get(result)).descriptorIds).toEqual([]);
  await teacher.put(result, { teacherScore: 10 });
  expect((await student.get(result)).descriptorIds).toEqual(['plan']);
});

test('neither the order nor the ids of the right sides give the pairs away', async () => {
  const pairs = QUIZ[4].pairs.map((pair) => ({ ...pair, matchId: pair.id }));
  const placesOfFirst = new Set<number>();
  for (let round = 0; round < 16; round++) {
    const { id } = await addTask(school, { questions: [{ ...QUIZ[4], pairs }] });
    const options: { id: string; html: string }[] = (await school.student.get(`my/tasks/${id}`))
      .questions[0].options;
    const ids = options.map((option) => option.id);
    expect(ids.join()).not.toMatch(/p\d/);
    expect(ids).toEqual(ids.toSorted());
    placesOfFirst.add(options.findIndex(({ html }) => html === pairs[0]?.right));
  }
  expect(placesOfFirst.size).toBeGreaterThan(1);
});

test("a student's work and files are open to them, their teachers and their school alone", async () => {
  const { student, teacher, classmate, otherTeacher, admin } = school;
  const elsewhere = await addSchool(app);
  const { id } = await addTask(school);
  const photo = await uploadFile(student, 'attachment', 'page.jpg', makePhoto());
  await handInWork(student, id, { text: 'my own words', fileIds: [photo.id] });
  const result = `tasks/${id}/results/${student.id}`;
  const { items } = await teacher.get(`${result}/history`);
  const paths = [
    ...[result, `${result}/history`, `${result}/history/${items[0].id}`],
    ...[`files/${photo.id}`, `files/${photo.id}/pages/1/image`],
  ];
  const statusesFor = async (caller: typeof student) =>
    new Set(await Promise.all(paths.map(async (path) => (await caller.send('GET', path)).status)));

  for (const caller of [student, teacher, admin]) {
    expect(await statusesFor(caller)).toEqual(new Set([200]));
  }
  for (const caller of [classmate, otherTeacher, elsewhere.teacher, elsewhere.admin]) {
    expect(await statusesFor(caller)).toEqual(new Set([404]));
  }
  expect(await allThatStudentReads(id, classmate)).not.toMatch(/my own words/);
  const throughOwn = `tasks/${id}/results/${classmate.id}/history/${items[0].id}`;
  expect((await classmate.send('GET', throughOwn)).status).toBe(404);

  const borrowed = { revision: 0, fileIds: [photo.id] };
  expect((await classmate.send('PUT', `tasks/${id}/answer`, borrowed)).status).toBe(404);
  const shown = taskBody(school, { instructions: `<img src="${photo.url}">` });
  expect((await teacher.send('POST', 'tasks', shown)).status).toBe(404);
});

test('only its teachers change a task or its results', async () => {
  const { student, otherTeacher, admin } = school;
  const { id } = await addTask(school);
  await handInWork(student, id);
  const body = { teacherScore: 10, userIds: [student.id], deadline: inDays(9), title: 'Mine' };
  const actions = ['extend', 'excuse', 'accept', 'score-missing', `${student.id}/return`];
  const calls = [
    ['PATCH', `tasks/${id}`],
    ['DELETE', `tasks/${id}`],
    ['POST', `tasks/${id}/copy`],
    ['PUT', `tasks/${id}/results/${student.id}`],
    ...actions.map((action) => ['POST', `tasks/${id}/results/${action}`] as const),
  ] as const;
  for (const [method, path] of calls) {
    expect((await student.send(method, path, body)).status).toBe(403);
    expect((await admin.send(method, path, body)).status).toBe(403);
    expect((await otherTeacher.send(method, path, body)).status).toBe(404);
  }
  for (const part of ['', '/results', '/question-statistics']) {
    expect((await otherTeacher.send('GET', `tasks/${id}${part}`)).status).toBe(404);
  }
});

test('released right answers wait until the work can no longer be taken back', async () => {
  const { teacher, student } = school;
  const { id } = await addTask(school, { questions: [...QUIZ, ESSAY], keysReleased: true });
  const receipt = await handInWork(student, id, { responses: {} });
  expect(receipt).toMatchObject({ canTakeBack: true, review: null });
  expect(await allThatStudentReads(id)).not.toMatch(KEY_TRACES);

  await teacher.patch(`tasks/${id}`, { deadline: inDays(-1) });
  expect((await student.get(`my/tasks/${id}`)).result.review.capital.rightAnswer).toBe('b');
});
