import { openTestApp } from '@server/testing/test-app';
import { makePhoto, makeZip } from '@server/testing/test-files';
import { addBook, uploadFile } from '@server/testing/test-library';
import { addSchool } from '@server/testing/test-school';
import { addTask, handInWork, inDays, QUIZ, saveWork } from '@server/testing/test-tasks';
import { afterAll, beforeEach, describe, expect, test } from 'vitest';

const app = await openTestApp();
let school: Awaited<ReturnType<typeof addSchool>>;
beforeEach(async () => void (school = await addSchool(app)));
afterAll(() => app.close());

async function openTask(fields?: object) {
  const { id } = await addTask(school, fields);
  const { student } = school;
  const answer = `tasks/${id}/answer`;
  return {
    id,
    result: `tasks/${id}/results/${student.id}`,
    read: () => student.get(answer),
    save: async (body: object) => (await student.send('PUT', answer, body)).body,
    submit: async (body?: object) => (await student.send('POST', `${answer}/submit`, body)).body,
    takeBack: async () => (await student.send('POST', `${answer}/take-back`)).body,
    tick: async (done: boolean) => (await student.send('PUT', `${answer}/done`, { done })).body,
  };
}

describe('saving', () => {
  test('starts the task, refuses a stale revision and keeps what is not sent', async () => {
    const { save, read, result } = await openTask({ questions: QUIZ });
    const photo = await uploadFile(school.student, 'attachment', 'page.jpg', makePhoto());
    expect((await save({ revision: 3, text: 'ahead' })).code).toBe('answer_changed');
    await save({ revision: 0, fileIds: [photo.id], responses: { capital: 'b' } });
    expect((await save({ revision: 0, text: 'other tab' })).code).toBe('answer_changed');
    expect((await save({ revision: 1, text: '<b>a < b</b>' })).revision).toBe(2);

    expect(await read()).toMatchObject({
      text: '<b>a < b</b>',
      responses: { capital: 'b' },
      files: [{ id: photo.id }],
    });
    expect(await school.teacher.get(result)).toMatchObject({ status: 'in_progress', revision: 0 });
  });

  test('a save whose reply was lost can be sent again, even at the same moment', async () => {
    const { save, read } = await openTask();
    for (const revision of [0, 1]) {
      const body = { revision, saveId: `save-${revision}`, text: 'x' };
      const [first, twin] = await Promise.all([save(body), save(body)]);
      expect(first.revision).toBe(revision + 1);
      expect([twin, await save(body)]).toEqual([first, first]);
    }
    expect(await read()).toMatchObject({ revision: 2, saveId: 'save-1' });
  });

  test('of two devices saving at once, one wins and the other is told', async () => {
    const { save, read } = await openTask();
    for (const revision of [0, 1, 2]) {
      const texts = ['phone', 'tablet'];
      const replies = await Promise.all(texts.map((text) => save({ revision, text })));
      expect(replies.filter(({ code }) => code === 'answer_changed')).toHaveLength(1);
      expect((await read()).text).toBe(texts[replies.findIndex(({ code }) => !code)]);
    }
  });

  test('files keep their order, and what is past a limit is refused on its field', async () => {
    const { save, read } = await openTask();
    const upload = async (name: string) =>
      (await uploadFile(school.student, 'attachment', name, 'text')).id;
    const [first, second] = [await upload('1.txt'), await upload('2.txt')];
    await save({ revision: 0, fileIds: [first, second] });
    await save({ revision: 1, fileIds: [second, first], text: 'ә'.repeat(100_000) });
    expect((await read()).files).toMatchObject([{ name: '2.txt' }, { name: '1.txt' }]);

    const tooLong = 'ә'.repeat(100_001);
    const fileIds = Array.from({ length: 21 }, () => crypto.randomUUID());
    const fieldsOf = async (body: object) =>
      Object.keys((await save({ revision: 2, ...body })).fields);
    expect(await fieldsOf({ text: tooLong })).toEqual(['text']);
    expect(await fieldsOf({ responses: { essay: tooLong } })).toEqual(['responses.essay']);
    expect(await fieldsOf({ fileIds })).toEqual(['fileIds']);
  });
});

describe('handing in', () => {
  test('gives one receipt however often it is sent, and locks the answer', async () => {
    const { save, submit, result } = await openTask();
    const photo = await uploadFile(school.student, 'attachment', 'Дәптер.jpg', makePhoto());
    const { revision } = await save({ revision: 0, text: 'x = 2', fileIds: [photo.id] });
    const [receipt, ...repeats] = await Promise.all([1, 2, 3].map(() => submit({ revision })));

    expect(receipt).toMatchObject({
      status: 'under_review',
      answer: { files: [{ id: photo.id }] },
    });
    expect(repeats).toEqual([receipt, receipt]);
    expect((await school.student.get(`${result}/history`)).items).toMatchObject([
      { kind: 'handed_in', at: receipt.handedInAt },
    ]);
    const late = { revision: receipt.answer.revision, text: 'x = 3' };
    expect((await save(late)).code).toBe('already_handed_in');
  });

  test('a delayed one neither overtakes a save nor outlives a take-back', async () => {
    const { save, submit, takeBack } = await openTask();
    await save({ revision: 0, text: 'half' });
    await save({ revision: 1, text: 'whole' });
    expect((await submit({ revision: 1 })).code).toBe('answer_changed');
    await submit({ revision: 2 });
    const { status, answer } = await takeBack();
    expect(status).toBe('in_progress');
    expect((await submit({ revision: 2 })).code).toBe('answer_changed');
    expect((await save({ revision: answer.revision, text: 'better' })).code).toBeUndefined();
  });

  test('against a save, what was handed in is what the answer holds', async () => {
    for (let round = 0; round < 6; round++) {
      const { save, submit, read, result } = await openTask();
      await save({ revision: 0, text: 'first' });
      const [saved] = await Promise.all([save({ revision: 1, text: 'second' }), submit()]);
      const { items } = await school.teacher.get(`${result}/history`);
      const handedIn = await school.teacher.get(`${result}/history/${items[0].id}`);
      const expected = saved.code ? 'first' : 'second';
      expect([handedIn.text, (await read()).text]).toEqual([expected, expected]);
    }
  });

  test('cannot be taken back once it is scored or past its deadline', async () => {
    const [scored, past] = [await openTask(), await openTask({ deadline: inDays(-1) })];
    await scored.submit();
    await school.teacher.put(scored.result, { teacherScore: 0 });
    expect(await past.submit()).toMatchObject({ late: true, canTakeBack: false });
    expect((await scored.takeBack()).code).toBe('cannot_take_back');
    expect((await past.takeBack()).code).toBe('cannot_take_back');
  });

  test('a closed task refuses late work until the student is given more time', async () => {
    const { id, save, submit } = await openTask({ deadline: inDays(-1), closesAtDeadline: true });
    expect((await save({ revision: 0, text: 'late' })).code).toBe('task_closed');
    expect((await submit()).code).toBe('task_closed');
    const extension = { userIds: [school.student.id], deadline: inDays(1) };
    await school.teacher.post(`tasks/${id}/results/extend`, extension);
    expect(await submit()).toMatchObject({ status: 'under_review', late: false });
  });
});

test('a task with nothing to hand in is ticked off, and is never overdue', async () => {
  const { tick, submit } = await openTask({ needsHandIn: false, deadline: inDays(-2) });
  expect((await submit()).code).toBe('nothing_to_hand_in');
  expect(await tick(true)).toMatchObject({ status: 'completed', finalScore: null });
  expect((await tick(false)).status).toBe('not_started');
  expect((await (await openTask()).tick(true)).code).toBe('must_be_handed_in');
});

test("an interactive book resumes, and its score waits for the teacher's word", async () => {
  const { teacher, student } = school;
  const book = await addBook(teacher, {}, makeZip({ 'index.html': '<p>Fractions' }));
  const { id, save, read, submit, result } = await openTask({ type: 'book', bookId: book.id });
  const bookState = { 0: { data: '{"done":3}', score: 0.5 } };
  await save({ revision: 0, bookState, bookScore: 0.5 });
  expect((await read()).bookState).toEqual(bookState);
  expect(await teacher.get(result)).toMatchObject({ autoScore: 5, awaitsAcceptance: false });

  await save({ revision: 1, bookScore: 5 / 6 });
  expect(await submit()).toMatchObject({ status: 'under_review', autoScore: null });
  expect(await teacher.get(result)).toMatchObject({ autoScore: 8.33, awaitsAcceptance: true });
  await teacher.post(`tasks/${id}/results/accept`);
  expect(await student.get(result)).toMatchObject({ finalScore: 8.33, teacherScore: null });

  const plain = await openTask();
  await plain.save({ revision: 0, bookScore: 1 });
  expect((await teacher.get(plain.result)).autoScore).toBeNull();
});

test('the list and the summary put what is due first', async () => {
  const { student, teacher } = school;
  const marked = await openTask({ deadline: inDays(9), title: 'Өрнектер' });
  const later = await openTask({ deadline: inDays(5) });
  const overdue = await openTask({ deadline: inDays(-1) });
  const next = await openTask({ deadline: inDays(1) });
  const returned = await openTask({ deadline: inDays(-4) });
  const closed = await openTask({ deadline: inDays(-2), closesAtDeadline: true });
  await saveWork(student, later.id);
  await teacher.put(marked.result, { teacherScore: 7 });
  await handInWork(student, returned.id);
  await teacher.post(`${returned.result}/return`, { deadline: inDays(2) });

  const listOf = (...tasks: { id: number }[]) => ({ items: tasks.map(({ id }) => ({ id })) });
  const toDo = [next, returned, later, overdue];
  expect(await student.get('my/tasks')).toMatchObject(listOf(...toDo, marked, closed));
  expect(await student.get('my/tasks?status=to_do')).toMatchObject(listOf(...toDo));
  expect(await student.get('my/tasks?status=in_progress')).toMatchObject(listOf(returned, later));
  expect(await student.get('my/tasks?q=орнек')).toMatchObject(listOf(marked));
  expect(await student.get('my/tasks?perPage=2')).toMatchObject({ total: 6 });
  expect(await student.get('my/tasks/summary')).toMatchObject({
    due: listOf(next, later, overdue),
    returned: listOf(returned),
    marked: listOf(marked),
  });
});

test('work is taken back ten times at most, and then stays handed in', async () => {
  const { student } = school;
  const answer = `tasks/${(await addTask(school)).id}/answer`;
  const statuses = [];
  for (let round = 0; round <= 10; round++) {
    await student.post(`${answer}/submit`);
    statuses.push((await student.send('POST', `${answer}/take-back`)).status);
  }
  expect(statuses).toEqual([...Array(10).fill(200), 409]);
  expect((await student.get('my/tasks?status=under_review')).total).toBe(1);
});
