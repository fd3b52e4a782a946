import { openTestApp } from '@server/testing/test-app';
import { addBook } from '@server/testing/test-library';
import { addSchool } from '@server/testing/test-school';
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

const edit = async (id: number, change: object) =>
  (await school.teacher.send('PATCH', `tasks/${id}`, change)).body;
const resultPath = (id: number, { id: userId } = school.student) => `tasks/${id}/results/${userId}`;
const resultOf = (id: number) => school.teacher.get(resultPath(id));
const [capital, ...afterCapital] = QUIZ;

async function answeredQuiz() {
  const { id } = await addTask(school, { questions: QUIZ });
  await handInWork(school.student, id, { responses: QUIZ_RESPONSES });
  return id;
}

test('an edit leaves alone what it does not name, and a stale one is refused', async () => {
  const task = await addTask(school, { questions: QUIZ, instructions: 'Read', kind: 'section' });
  const { id, revision } = task;
  const renamed = { ...task, title: 'New', revision: revision + 1 };
  expect(await edit(id, { title: 'New', revision })).toEqual(renamed);
  expect((await edit(id, { title: 'Newer', revision })).code).toBe('task_changed');
});

describe('a new maximum', () => {
  async function scoredEight() {
    const { id } = await addTask(school);
    await school.teacher.put(resultPath(id), { teacherScore: 8 });
    return id;
  }

  test('changes nothing until the teacher chooses', async () => {
    const id = await scoredEight();
    expect((await edit(id, { maxScore: 20 })).code).toBe('max_score_choice');
    expect(await resultOf(id)).toMatchObject({ finalScore: 8, percent: 80 });
  });

  test.each([
    ['keep', 8, 40],
    ['scale', 16, 80],
  ])('%s makes 8 of 10 into %d of 20, by hand or auto', async (scores, finalScore, percent) => {
    for (const id of [await scoredEight(), await answeredQuiz()]) {
      await edit(id, { maxScore: 20, scores });
      expect(await resultOf(id)).toMatchObject({ finalScore, percent });
    }
  });

  test('never ends below a score, and scaling is in the history', async () => {
    const id = await scoredEight();
    expect((await edit(id, { maxScore: 5, scores: 'keep' })).fields).toHaveProperty('maxScore');
    await edit(id, { maxScore: 5, scores: 'scale' });
    const { items } = await school.teacher.get(`${resultPath(id)}/history`);
    expect(items[0]).toMatchObject({ kind: 'rescored', scoreFrom: 8, scoreTo: 4, maxScore: 5 });
  });
});

describe('questions that have answers', () => {
  test("a corrected key re-scores everyone, except over a teacher's score", async () => {
    const id = await answeredQuiz();
    await handInWork(school.classmate, id, { responses: { capital: 'a' } });
    await school.teacher.put(resultPath(id, school.classmate), { teacherScore: 5 });
    const options = capital.options.map((option) => ({ ...option, correct: option.id === 'a' }));
    await edit(id, { questions: [{ ...capital, options }, ...afterCapital] });

    expect(await resultOf(id)).toMatchObject({ autoScore: 6, finalScore: 6 });
    expect(await school.teacher.get(resultPath(id, school.classmate))).toMatchObject({
      autoScore: 2,
      finalScore: 5,
    });
  });

  test('swapping the right sides of two pairs corrects the key, not the answers', async () => {
    const pairs = [
      { id: 'p1', left: 'Atyrau', right: 'Ertis' },
      { id: 'p2', left: 'Semey', right: 'Zhaiyk' },
    ];
    const { id } = await addTask(school, { questions: [{ ...QUIZ[4], pairs }] });
    const { questions } = await school.student.get(`my/tasks/${id}`);
    const idOf = (text: string) =>
      questions[0].options.find(({ html }: { html: string }) => html === text).id;
    const rivers = { p1: idOf('Zhaiyk'), p2: idOf('Ertis') };
    expect((await handInWork(school.student, id, { responses: { rivers } })).finalScore).toBe(0);

    await edit(id, { questions: [{ ...QUIZ[4], pairs: QUIZ[4].pairs.slice(0, 2) }] });
    expect(await school.student.get(`my/tasks/${id}`)).toMatchObject({
      questions,
      result: { finalScore: 10 },
    });
  });

  test('removing one is confirmed first, and its answers stay readable', async () => {
    const id = await answeredQuiz();
    expect((await edit(id, { questions: afterCapital })).code).toBe('answers_affected');
    await edit(id, { questions: afterCapital, affectAnswers: true });
    expect(await school.student.get(`my/tasks/${id}`)).toMatchObject({
      removedQuestions: [{ id: 'capital', prompt: capital.prompt }],
      result: { answer: { responses: QUIZ_RESPONSES }, finalScore: 7.5 },
    });
    expect((await school.classmate.get(`my/tasks/${id}`)).removedQuestions).toEqual([]);
  });

  test('a chosen option is reworded only knowingly, and never removed', async () => {
    const id = await answeredQuiz();
    const [almaty, astana, aktobe] = capital.options;
    const codeFor = async (change: object) =>
      (await edit(id, { questions: [{ ...capital, ...change }, ...afterCapital] })).code;
    const reworded = [almaty, { ...astana, html: 'Shymkent' }];
    expect(await codeFor({ options: reworded })).toBe('answers_affected');
    expect(await codeFor({ prompt: 'The largest city' })).toBe('answers_affected');
    const without = [{ ...almaty, correct: true }, aktobe];
    expect(await codeFor({ options: without })).toBe('question_answered');
    expect(await codeFor({ kind: 'open' })).toBe('question_answered');
    expect(await codeFor({ options: [astana, aktobe] })).toBeUndefined();
  });

  test('a new open question sends self-checked work back under review', async () => {
    const id = await answeredQuiz();
    const questions = [...QUIZ, { id: 'why', kind: 'open', prompt: 'Why?', points: 10 }];
    await edit(id, { questions, affectAnswers: true });
    expect(await resultOf(id)).toMatchObject({ status: 'under_review', autoScore: 4 });
  });
});

test('pages that were written on are neither hidden silently nor replaced', async () => {
  const [book, otherBook] = [await addBook(school.teacher), await addBook(school.teacher)];
  const { id } = await addTask(school, { type: 'book', bookId: book.id, pageFrom: 2, pageTo: 4 });
  const stroke = {
    id: 'm',
    kind: 'pen',
    color: 'blue',
    page: `${book.fileId}:3`,
    points: [[1, 1]],
  };
  await saveWork(school.student, id, { pageMarks: [stroke] });

  expect((await edit(id, { pageTo: 3 })).pageTo).toBe(3);
  expect((await edit(id, { pageTo: 2 })).code).toBe('answers_affected');
  expect((await edit(id, { bookId: otherBook.id })).code).toBe('book_has_work');
  expect((await edit(id, { type: 'text', affectAnswers: true })).code).toBe('book_has_work');
});

test('only students without work can be taken off a task', async () => {
  const { student, classmate } = school;
  const { id } = await addTask(school);
  await saveWork(student, id);
  expect((await edit(id, { studentIds: [classmate.id] })).code).toBe('students_have_work');
  expect((await edit(id, { studentIds: [student.id] })).counts.assigned).toBe(1);
  expect((await edit(id, { classIds: [school.classId] })).counts.assigned).toBe(2);
  expect((await student.get(`tasks/${id}/answer`)).text).toBe('x = 2');
});

test("an extension outlives the class's new deadline only while it is later", async () => {
  const { id } = await addTask(school);
  const own = inDays(6);
  await school.teacher.post(`tasks/${id}/results/extend`, {
    userIds: [school.student.id],
    deadline: own,
  });
  await edit(id, { deadline: inDays(4) });
  expect(await resultOf(id)).toMatchObject({ deadline: own, extended: true });
  const { deadline } = await edit(id, { deadline: inDays(8) });
  expect(await resultOf(id)).toMatchObject({ deadline, extended: false });
});

test("a corrected key moves a teacher's score that was the sum of points, and no other", async () => {
  const { teacher, student, classmate } = school;
  const essay = { id: 'why', kind: 'open', prompt: 'Why?', points: 8 };
  const { id } = await addTask(school, { questions: [{ ...QUIZ[3], value: '15' }, essay] });
  for (const [one, teacherScore] of [
    [student, 6],
    [classmate, 5],
  ] as const) {
    await handInWork(one, id, { responses: { half: '1,5' } });
    await teacher.put(`tasks/${id}/results/${one.id}`, {
      questionPoints: { why: 6 },
      teacherScore,
    });
  }

  await teacher.patch(`tasks/${id}`, { questions: [QUIZ[3], essay] });
  expect((await teacher.get(`tasks/${id}/results/${student.id}`)).finalScore).toBe(8);
  expect((await teacher.get(`tasks/${id}/results/${classmate.id}`)).finalScore).toBe(5);
});

test('a descriptor that is deleted and written again takes no points from anybody', async () => {
  const method = { id: 'method', text: 'Method', points: 6 };
  const sums = { id: 'sums', text: 'Sums', points: 4 };
  const { id } = await addTask(school, { descriptors: [method, sums] });
  await school.teacher.put(resultPath(id), { descriptorIds: ['method', 'sums'], teacherScore: 10 });

  await school.teacher.patch(`tasks/${id}`, { descriptors: [method, { ...sums, id: 'retyped' }] });
  expect((await resultOf(id)).finalScore).toBe(10);
});

describe('a new subject', () => {
  async function addOtherSubject() {
    const { admin, teacher, classId } = school;
    const subjectId = school.subjectId + 1;
    const { id } = await admin.post('groups', { classId, subjectId, teacherIds: [teacher.id] });
    return { subjectId, groupId: id };
  }

  test("takes a task for single students out of the old subject's journal", async () => {
    const { subjectId, groupId } = await addOtherSubject();
    const audience = { classIds: [], studentIds: [school.student.id] };
    const { id } = await addTask(school, { ...audience, quarter: 1 });
    const { groups } = await edit(id, { subjectId });
    expect((await school.teacher.get(`journals/${school.groupId}?period=q1`)).tasks).toEqual([]);
    expect(groups).toMatchObject([{ groupId }]);
  });

  test("keeps a class's own deadline", async () => {
    const { subjectId, groupId } = await addOtherSubject();
    const deadline = inDays(9);
    const classDeadlines = [{ classId: school.classId, deadline }];
    const { id } = await addTask(school, { classDeadlines });
    const { groups } = await edit(id, { subjectId, groupIds: [groupId] });
    expect(groups).toMatchObject([{ groupId, deadline }]);
    expect(await resultOf(id)).toMatchObject({ deadline });
  });
});
