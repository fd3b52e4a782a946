import { openTestApp } from '@server/testing/test-app';
import { makePdf, makePhoto } from '@server/testing/test-files';
import { addBook, uploadFile } from '@server/testing/test-library';
import { addPerson, addSchool } from '@server/testing/test-school';
import { addTask, handInWork, inDays, QUIZ, saveWork, taskBody } from '@server/testing/test-tasks';
import { afterAll, afterEach, beforeEach, describe, expect, test, vi } from 'vitest';

const app = await openTestApp();
let school: Awaited<ReturnType<typeof addSchool>>;
beforeEach(async () => void (school = await addSchool(app)));
afterEach(() => vi.useRealTimers());
afterAll(() => app.close());

const refusalOf = async (fields: object) =>
  (await school.teacher.send('POST', 'tasks', taskBody(school, fields))).body;
const idsIn = (list: { items: { id: number }[] }) => list.items.map(({ id }) => id);
const teachOtherClass = () =>
  app.db
    .insertInto('groupTeachers')
    .values({ groupId: school.otherGroupId, userId: school.teacher.id })
    .execute();

describe('setting a task', () => {
  test('the few documented fields publish it to the class', async () => {
    const task = await addTask(school);
    expect(task).toMatchObject({ state: 'published', kind: 'formative', counts: { assigned: 2 } });
    expect((await school.student.get('my/tasks')).items).toMatchObject([
      { id: task.id, status: 'not_started', subjectName: 'Algebra' },
    ]);
    expect((await school.otherStudent.get('my/tasks')).total).toBe(0);
    expect(idsIn(await school.teacher.get(`tasks?classId=${school.classId}`))).toEqual([task.id]);
  });

  test('single students get it without their class', async () => {
    const { student, classmate } = school;
    const task = await addTask(school, { classIds: undefined, studentIds: [student.id] });
    expect(task).toMatchObject({ groups: [{ whole: false }], students: [{ id: student.id }] });
    expect((await student.get('my/tasks')).total).toBe(1);
    expect((await classmate.send('GET', `my/tasks/${task.id}`)).status).toBe(404);
  });

  test('with no maximum given, the points add up to one, or it is 10', async () => {
    const descriptors = [{ id: 'd', text: 'Neat', points: '1,5' }];
    const task = await addTask(school, { maxScore: undefined, questions: QUIZ, descriptors });
    expect(task.maxScore).toBe(11.5);
    expect((await addTask(school, { maxScore: undefined })).maxScore).toBe(10);
  });

  test('each class has its own deadline', async () => {
    await teachOtherClass();
    const [deadline, later] = [inDays(2), inDays(5)];
    const { id } = await addTask(school, {
      deadline,
      classIds: [school.classId, school.otherClassId],
      classDeadlines: [{ classId: school.otherClassId, deadline: later }],
    });
    expect((await school.student.get(`my/tasks/${id}`)).deadline).toBe(deadline);

    const moved = inDays(3);
    await school.teacher.patch(`tasks/${id}`, { deadline: moved });
    expect((await school.student.get(`my/tasks/${id}`)).deadline).toBe(moved);
    expect((await school.otherStudent.get(`my/tasks/${id}`)).deadline).toBe(later);
  });

  test('23:59 in the school is stored in UTC and includes its whole minute', async () => {
    const { id, deadline } = await addTask(school, { deadline: '2041-01-15T23:59:00+05:00' });
    expect(deadline).toBe('2041-01-15T18:59:00.000Z');

    vi.useFakeTimers({ toFake: ['Date'], now: new Date('2041-01-15T18:59:59.999Z') });
    expect(await handInWork(school.student, id)).toMatchObject({ late: false });
    expect((await school.classmate.get('my/tasks?status=overdue')).total).toBe(0);
    vi.setSystemTime('2041-01-15T19:00:00.000Z');
    expect((await school.classmate.get('my/tasks?status=overdue')).total).toBe(1);
    expect(await handInWork(school.classmate, id)).toMatchObject({ late: true });
  });

  test("the quarter starts as the deadline's, survives an extension and can be chosen", async () => {
    const { schoolYear } = await app.db
      .selectFrom('classes')
      .select('schoolYear')
      .executeTakeFirstOrThrow();
    const { id, groups } = await addTask(school, {
      deadline: `${schoolYear}-10-25T23:59:00+05:00`,
    });
    const quarterAfter = async (change: object) =>
      (await school.teacher.patch(`tasks/${id}`, change)).groups[0].quarter;
    expect(groups[0]?.quarter).toBe(1);
    const inHolidays = `${schoolYear}-10-26T00:30:00+05:00`;
    expect(await quarterAfter({ deadline: inHolidays, quarter: null })).toBe(1);
    expect(await quarterAfter({ quarter: 3 })).toBe(3);
    expect(await quarterAfter({ quarter: null })).toBe(2);
  });

  test('a book task names its pages by their printed numbers and has them drawn ahead', async () => {
    const book = await addBook(school.teacher, {}, makePdf(52, { firstPrintedPage: 5 }));
    await app.db.deleteFrom('jobs').execute();
    const { id } = await addTask(school, {
      type: 'book',
      bookId: book.id,
      pageFrom: 49,
      pageTo: 51,
    });
    expect(await school.student.get(`my/tasks/${id}`)).toMatchObject({
      pageFrom: 49,
      pageTo: 51,
      book: { pages: '45–47', interactive: false },
    });
    expect(await app.db.selectFrom('jobs').select('payload').execute()).toMatchObject([
      { payload: { fileId: book.fileId, from: 49, to: 51 } },
    ]);
  });

  test('bad input is named on its field', async () => {
    const { id: bookId } = await addBook(school.teacher);
    const book = { type: 'book', bookId };
    const many = Array.from({ length: 201 }, (_, n) => ({
      id: `q${n}`,
      kind: 'open',
      prompt: '?',
    }));
    const cases: [object, string][] = [
      [{ title: ' ' }, 'title'],
      [{ classIds: [] }, 'classIds'],
      [{ classIds: [school.otherClassId] }, 'classIds'],
      [{ studentIds: [school.otherStudent.id] }, 'studentIds'],
      [{ subjectId: 999_999 }, 'subjectId'],
      [{ maxScore: 0 }, 'maxScore'],
      [{ maxScore: 7.555 }, 'maxScore'],
      [{ type: 'book' }, 'bookId'],
      [{ ...book, pageFrom: 3, pageTo: 11 }, 'pageTo'],
      [{ ...book, pageFrom: 5, pageTo: 4 }, 'pageTo'],
      [{ link: 'javascript:alert(1)' }, 'link'],
      [{ link: ' JavaScript://a.kz/%0Aalert(1)' }, 'link'],
      [{ publishAt: inDays(4) }, 'publishAt'],
      [{ instructions: 'а'.repeat(100_001) }, 'instructions'],
      [{ questions: many }, 'questions'],
      [{ questions: [QUIZ[0], QUIZ[0]] }, 'questions'],
      [{ questions: [{ ...QUIZ[3], value: 'many' }] }, 'questions.0.value'],
      [{ fileIds: [crypto.randomUUID()] }, 'fileIds'],
    ];
    for (const [fields, field] of cases) {
      expect(Object.keys((await refusalOf(fields)).fields ?? {})).toEqual([field]);
    }
    expect((await refusalOf({ classIds: [] })).message).toBe('Add at least one class');
    expect((await school.teacher.get('tasks')).total).toBe(0);
    expect((await addTask(school, { link: 'bilim.kz/7' })).link).toBe('https://bilim.kz/7');
  });
});

describe("a task's life", () => {
  test('students get neither a draft nor a scheduled task, nor their files', async () => {
    const { teacher, student } = school;
    const file = await uploadFile(teacher, 'attachment', 'СОЧ.txt', 'secret');
    const { id } = await addTask(school, { draft: true, fileIds: [file.id] });
    const statuses = async () => [
      (await student.send('GET', `my/tasks/${id}`)).status,
      (await student.send('GET', `files/${file.id}`)).status,
      (await student.send('GET', `tasks/${id}/results/${student.id}`)).status,
    ];
    expect((await teacher.patch(`tasks/${id}`, { title: 'СОЧ' })).state).toBe('draft');
    expect(await statuses()).toEqual([404, 404, 404]);
    expect((await teacher.patch(`tasks/${id}`, { publishAt: inDays(1) })).state).toBe('scheduled');
    expect(await statuses()).toEqual([404, 404, 404]);

    vi.useFakeTimers({ toFake: ['Date'], now: new Date(inDays(1.1)) });
    expect(await statuses()).toEqual([200, 200, 200]);
  });

  test('one with work is archived, never deleted or made a draft again', async () => {
    const { teacher, student } = school;
    const [used, unused] = [await addTask(school), await addTask(school)];
    await saveWork(student, used.id);
    await teacher.delete(`tasks/${unused.id}`);
    expect((await teacher.send('DELETE', `tasks/${used.id}`)).body.code).toBe('task_has_work');
    expect((await teacher.send('PATCH', `tasks/${used.id}`, { draft: true })).status).toBe(409);

    await teacher.patch(`tasks/${used.id}`, { archived: true });
    expect((await student.get('my/tasks')).total).toBe(0);
    await teacher.patch(`tasks/${used.id}`, { archived: false });
    expect((await student.get(`tasks/${used.id}/answer`)).text).toBe('x = 2');
  });

  test("a colleague's copy is a draft with the files and pictures, and none of the work", async () => {
    const { teacher, student, groupId } = school;
    const file = await uploadFile(teacher, 'attachment', 'Үй жұмысы №3.txt', 'text');
    const picture = await uploadFile(teacher, 'attachment', 'graph.jpg', makePhoto());
    const original = await addTask(school, {
      deadline: inDays(-30),
      fileIds: [file.id],
      questions: [{ id: 'q', kind: 'open', prompt: `<img src="${picture.url}/pages/1/image">` }],
      keysReleased: true,
    });
    await handInWork(student, original.id);
    const colleague = await addPerson(app, school.schoolId, ['teacher']);
    await app.db.insertInto('groupTeachers').values({ groupId, userId: colleague.id }).execute();

    const copy = await colleague.post(`tasks/${original.id}/copy`);
    expect(copy).toMatchObject({ state: 'draft', hasWork: false, keysReleased: false });
    expect(copy.files).toMatchObject([{ name: 'Үй жұмысы №3.txt' }]);
    expect(copy.deadline > inDays(6)).toBe(true);
    await teacher.patch(`tasks/${original.id}`, { archived: true });
    await colleague.patch(`tasks/${copy.id}`, { draft: false });
    expect((await student.send('GET', `files/${picture.id}`)).status).toBe(200);
  });

  test("a teacher of one of its classes changes that class's part only", async () => {
    await teachOtherClass();
    const { otherTeacher, classId, otherClassId } = school;
    const { id, deadline } = await addTask(school, { classIds: [classId, otherClassId] });
    const change = { classIds: [otherClassId], deadline: inDays(9) };
    expect(await otherTeacher.patch(`tasks/${id}`, change)).toMatchObject({
      groups: [{ classId: otherClassId, deadline: change.deadline }],
      otherClasses: ['7 «А»'],
      counts: { assigned: 1 },
    });
    expect((await school.student.get(`my/tasks/${id}`)).deadline).toBe(deadline);
    expect((await otherTeacher.get(`tasks/${id}/results`)).total).toBe(1);
    expect((await otherTeacher.send('DELETE', `tasks/${id}`)).body.code).toBe('task_shared');
  });
});

test("the teacher's list counts the work, filters and searches", async () => {
  const { teacher, student } = school;
  const past = await addTask(school, { title: 'Қазақ тілі', deadline: inDays(-1) });
  const open = await addTask(school);
  const draft = await addTask(school, { draft: true, classIds: [] });
  const scheduled = await addTask(school, { publishAt: inDays(1) });
  const archived = await addTask(school);
  await teacher.patch(`tasks/${archived.id}`, { archived: true });
  await handInWork(student, past.id);

  expect(idsIn(await teacher.get('tasks'))).toEqual([scheduled.id, draft.id, open.id, past.id]);
  const filters = { past, open, draft, scheduled, archived, to_mark: past };
  for (const [status, task] of Object.entries(filters)) {
    expect(idsIn(await teacher.get(`tasks?status=${status}`))).toEqual([task.id]);
  }
  expect((await teacher.get('tasks?q=казак')).items).toMatchObject([
    { counts: { assigned: 2, handedIn: 1, toMark: 1, marked: 0, missing: 1 } },
  ]);
  expect(await teacher.get('tasks?perPage=1&page=2')).toMatchObject({ total: 4 });
  expect((await school.admin.get('tasks')).total).toBe(4);
  expect((await school.otherTeacher.get('tasks')).total).toBe(0);
});
