import { openTestApp } from '@server/testing/test-app';
import { uploadFile } from '@server/testing/test-library';
import { addPerson, addSchool } from '@server/testing/test-school';
import {
  addTask,
  handInWork,
  inDays,
  QUIZ,
  QUIZ_RESPONSES,
  saveWork,
} from '@server/testing/test-tasks';
import { afterAll, beforeEach, describe, expect, test } from 'vitest';

const app = await openTestApp();
let school: Awaited<ReturnType<typeof addSchool>>;
beforeEach(async () => void (school = await addSchool(app)));
afterAll(() => app.close());

async function openTask(fields?: object) {
  const { teacher, student } = school;
  const { id } = await addTask(school, fields);
  const path = `tasks/${id}/results/${student.id}`;
  return {
    id,
    path,
    read: () => teacher.get(path),
    mark: async (body: object, marker = teacher) => (await marker.send('PUT', path, body)).body,
    history: async () => (await teacher.get(`${path}/history`)).items,
    forClass: async (action: string, body: object) =>
      (await teacher.send('POST', `tasks/${id}/results/${action}`, body)).body,
  };
}

describe('marking', () => {
  test('a score completes the work, and every change of it is kept', async () => {
    const { id, path, mark, history } = await openTask();
    await handInWork(school.student, id);
    await mark({ teacherScore: '7,5', teacherComment: 'Жақсы' });
    await mark({ teacherScore: 0 });
    expect(await school.student.get(path)).toMatchObject({
      status: 'completed',
      answer: { text: 'x = 2' },
      autoScore: null,
      finalScore: 0,
      percent: 0,
      teacherComment: 'Жақсы',
    });
    expect(await mark({ teacherScore: null })).toMatchObject({
      status: 'under_review',
      percent: null,
    });
    expect(await history()).toMatchObject([
      { kind: 'scored', scoreFrom: 0, scoreTo: null },
      { kind: 'scored', scoreFrom: 7.5, scoreTo: 0 },
      { kind: 'scored', scoreFrom: null, scoreTo: 7.5, actorName: expect.stringContaining('Аты') },
      { kind: 'handed_in' },
    ]);
  });

  test.each([10.01, -1, 7.555, '1e1', 'five', 1e300])(
    '%s is refused on its field',
    async (typed) => {
      const { mark, read } = await openTask();
      expect((await mark({ teacherScore: typed })).fields).toHaveProperty('teacherScore');
      expect((await read()).teacherScore).toBeNull();
    },
  );

  test('red marks, turns and descriptors reach the student, and outlive a bare score', async () => {
    const { id, mark } = await openTask({ descriptors: [{ id: 'neat', text: 'Neat', points: 2 }] });
    await handInWork(school.student, id);
    const page = `${crypto.randomUUID()}:1`;
    const teacherMarks = [
      { id: 'm', kind: 'pen', color: 'red', page, points: [[5, 5]] },
      { kind: 'turn', page, turns: 3 },
    ];
    await mark({ teacherMarks, descriptorIds: ['neat'] });
    await mark({ teacherScore: 10 });
    const { result } = await school.student.get(`my/tasks/${id}`);
    expect(result).toMatchObject({ teacherMarks, descriptorIds: ['neat'] });
  });

  test.each([[[0]], [[4]], [[1, 2]]])('the turns %j of one photo are refused', async (given) => {
    const { mark, read } = await openTask();
    const page = `${crypto.randomUUID()}:1`;
    await mark({ teacherMarks: given.map((turns) => ({ kind: 'turn', page, turns })) });
    expect((await read()).teacherMarks).toEqual([]);
  });

  test('work handed in after it was scored goes back under review, even a quiz', async () => {
    const { id, mark, read } = await openTask({ questions: QUIZ });
    await mark({ teacherScore: 0 });
    await handInWork(school.student, id, { responses: QUIZ_RESPONSES });
    await school.student.post(`tasks/${id}/answer/take-back`);
    await school.student.post(`tasks/${id}/answer/submit`);
    expect(await read()).toMatchObject({ status: 'under_review', earlierScore: 0, autoScore: 8 });
    expect(await mark({ accept: true })).toMatchObject({ finalScore: 8, teacherScore: null });
  });
});

describe('races', () => {
  test("a student's saves and a teacher's marking do not make each other stale", async () => {
    const { id, mark, read } = await openTask();
    const { revision } = await read();
    const saved = await saveWork(school.student, id);
    expect((await mark({ teacherComment: 'Go on', revision })).code).toBeUndefined();
    const next = { revision: saved.revision, text: 'more' };
    expect((await school.student.send('PUT', `tasks/${id}/answer`, next)).status).toBe(200);
  });

  test('of two teachers one wins, and only the winner can repeat the call', async () => {
    const colleague = await addPerson(app, school.schoolId, ['teacher']);
    await app.db
      .insertInto('groupTeachers')
      .values({ groupId: school.groupId, userId: colleague.id })
      .execute();
    const { id, mark, read, history } = await openTask();
    await handInWork(school.student, id);
    const { revision } = await read();
    const both = () =>
      Promise.all([
        mark({ teacherScore: 6, revision }),
        mark({ teacherScore: 9, revision }, colleague),
      ]);

    const replies = await both();
    expect(replies.filter(({ code }) => code === 'result_changed')).toHaveLength(1);
    expect((await read()).finalScore).toBe(replies.find(({ code }) => !code).finalScore);
    expect(await both()).toEqual(replies);
    expect(await history()).toHaveLength(2);
  });

  test('a hand-in against a mark for missing work always ends under review', async () => {
    for (let round = 0; round < 6; round++) {
      const { id, mark, read } = await openTask();
      const calls = [
        () => mark({ teacherScore: 0, revision: 0 }),
        () => school.student.post(`tasks/${id}/answer/submit`),
      ];
      await Promise.all((round % 2 ? calls : calls.toReversed()).map((call) => call()));
      expect(await read()).toMatchObject({ status: 'under_review', finalScore: null });
    }
  });

  test('a hand-in against a corrected key is scored by the new key', async () => {
    for (let round = 0; round < 6; round++) {
      const { id, read } = await openTask({ questions: [QUIZ[3]] });
      await saveWork(school.student, id, { responses: { half: '2' } });
      await Promise.all([
        school.teacher.patch(`tasks/${id}`, { questions: [{ ...QUIZ[3], value: 2 }] }),
        school.student.post(`tasks/${id}/answer/submit`),
      ]);
      expect((await read()).finalScore).toBe(10);
    }
  });
});

test('rework starts from the old answer with no score, and each hand-in is kept', async () => {
  const { teacher, student } = school;
  const { id, path, mark, history } = await openTask({ deadline: inDays(-1) });
  const rework = { deadline: inDays(2), teacherComment: 'Check the sign' };
  expect((await teacher.send('POST', `${path}/return`, rework)).body.code).toBe(
    'nothing_to_return',
  );
  const file = await uploadFile(student, 'attachment', 'first.txt', 'x = -2');
  await handInWork(student, id, { text: 'x = -2', fileIds: [file.id] });
  await mark({ teacherScore: 3 });

  await teacher.post(`${path}/return`, rework);
  expect(await teacher.post(`${path}/return`, rework)).toMatchObject({
    ...rework,
    status: 'in_progress',
    returned: true,
    attempt: 2,
    finalScore: null,
    answer: { text: 'x = -2' },
  });
  const second = await handInWork(student, id, { text: 'x = 2', fileIds: [] });
  expect(second).toMatchObject({ late: false, returned: false, answer: { files: [] } });

  const events = await history();
  expect(events).toMatchObject([
    { kind: 'handed_in', attempt: 2 },
    { kind: 'returned', scoreFrom: 3, scoreTo: null },
    { kind: 'scored' },
    { kind: 'handed_in', attempt: 1 },
  ]);
  const first = await teacher.get(`${path}/history/${events[3].id}`);
  expect(first).toMatchObject({ text: 'x = -2', files: [{ name: 'first.txt' }] });
  await student.send('DELETE', `files/${file.id}`);
  expect((await teacher.send('GET', `files/${file.id}`)).status).toBe(200);
});

describe('for several students', () => {
  test("three more days change that student's deadline and status alone", async () => {
    const deadline = inDays(-1);
    const { forClass } = await openTask({ deadline });
    const extension = { userIds: [school.student.id], deadline: inDays(2) };
    expect((await forClass('extend', extension)).items).toMatchObject([
      { status: 'not_started', deadline: extension.deadline, extended: true },
      { status: 'overdue', deadline, extended: false },
    ]);
    const { items } = await forClass('extend', { ...extension, deadline: null });
    expect(items[0]).toMatchObject({ status: 'overdue', deadline, extended: false });
  });

  test('scoring missing work passes over the excused and those who handed in', async () => {
    const absent = await school.addStudent(school.classId);
    const { id, forClass } = await openTask({ deadline: inDays(-1) });
    await handInWork(school.student, id);
    await forClass('excuse', { userIds: [school.classmate.id] });
    expect((await forClass('score-missing', { teacherScore: 11 })).code).toBe('score_out_of_range');
    expect((await forClass('score-missing', { teacherScore: 0 })).items).toMatchObject([
      { status: 'under_review', finalScore: null },
      { status: 'completed', finalScore: null, excused: true },
      { status: 'completed', finalScore: 0, userId: absent.id },
    ]);
  });

  test('a score for an excused student counts again, and a comment alone leaves them excused', async () => {
    const { forClass, mark } = await openTask();
    await forClass('excuse', { userIds: [school.student.id] });
    expect(await mark({ teacherComment: 'Get well' })).toMatchObject({ excused: true });
    expect(await mark({ teacherScore: 9 })).toMatchObject({ excused: false, finalScore: 9 });
  });

  test('a stranger among them refuses the whole call', async () => {
    const { forClass, read } = await openTask();
    const userIds = [school.student.id, school.otherStudent.id];
    expect((await forClass('excuse', { userIds })).code).toBe('result_not_found');
    expect((await read()).excused).toBe(false);
  });
});

test("a teacher's own comments come back, the most used first", async () => {
  for (const teacherComment of ['Жарайсың!', 'Show your working', 'Жарайсың!']) {
    await (await openTask()).mark({ teacherComment });
  }
  expect((await school.teacher.get('my/comments')).items).toEqual([
    'Жарайсың!',
    'Show your working',
  ]);
  expect((await school.otherTeacher.get('my/comments')).items).toEqual([]);
});

test('question statistics put the worst first, with the commonest mistakes', async () => {
  const { id } = await openTask({ questions: QUIZ.slice(0, 3) });
  await handInWork(school.student, id, { responses: { ...QUIZ_RESPONSES, word: 'Кар' } });
  await handInWork(school.classmate, id, { responses: { primes: ['a'], word: 'кар ' } });
  expect((await school.teacher.get(`tasks/${id}/question-statistics`)).items).toMatchObject([
    { questionId: 'word', wrong: 2, percent: 0, mistakes: [{ answer: 'кар', count: 2 }] },
    { questionId: 'capital', right: 1, blank: 1, percent: 50 },
    { questionId: 'primes', right: 1, partly: 1, percent: 75 },
  ]);
});
