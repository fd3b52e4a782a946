import type { BookSummary } from '@common/contract/books';
import type { Caller } from '@server/testing/caller';
import { openTestApp } from '@server/testing/test-app';
import { makePdf, makePhoto } from '@server/testing/test-files';
import { addBook, uploadFile } from '@server/testing/test-library';
import { addPerson, addSchool } from '@server/testing/test-school';
import { afterAll, describe, expect, test } from 'vitest';

const app = await openTestApp();
afterAll(() => app.close());
const school = await addSchool(app);
const { teacher, otherTeacher, student, otherStudent, admin, subjectId } = school;
const neighbour = await addSchool(app, 'Көрші мектеп');
const regional = await addPerson(app, null, ['admin'], { allSchools: true });

const statusOf = async (caller: Caller, path: string) => (await caller.send('GET', path)).status;
const titlesFor = async (caller: Caller, query = '') =>
  (await caller.get(`books?${encodeURI(query)}`)).items.map(({ title }: BookSummary) => title);

test('the shelf is ordered, filtered, searched and paged', async () => {
  const { teacher, student } = await addSchool(app);
  await addBook(teacher, { title: 'Ботаника', grade: 6, language: 'ru', publisher: 'Атамұра' });
  const primer = await addBook(teacher, { title: 'Әліппе', grade: 1, language: 'kk' });
  await addBook(teacher, { title: 'Қазақ тілі', grade: 7, language: 'kk', authors: 'Өмірбек Ұ.' });
  await addBook(teacher, { title: 'Алгебра', grade: 8, subjectId });

  const expected = {
    '': ['Қазақ тілі', 'Әліппе', 'Ботаника', 'Алгебра'],
    'sort=title': ['Алгебра', 'Әліппе', 'Ботаника', 'Қазақ тілі'],
    'sort=newest&perPage=2&page=2': ['Әліппе', 'Ботаника'],
    'language=kk&grade=1': ['Әліппе'],
    'publisher=Атамұра': ['Ботаника'],
    [`subjectId=${subjectId}`]: ['Алгебра'],
    'q=казак тили': ['Қазақ тілі'],
    'q=ОМИРБ': ['Қазақ тілі'],
    'q=алгебра 8': ['Алгебра'],
    'q=физика': [],
    'sort=read': [],
  };
  for (const [query, titles] of Object.entries(expected)) {
    expect(await titlesFor(student, query), query).toEqual(titles);
  }
  expect((await student.get('books?perPage=2')).total).toBe(4);
  expect(await student.get('books/filters')).toEqual({
    grades: [1, 6, 7, 8],
    subjects: [{ id: subjectId, name: 'Algebra' }],
    languages: ['kk', 'ru'],
    publishers: ['Атамұра'],
  });

  const position = { userId: student.id, bookId: primer.id, page: 4 };
  await app.db
    .insertInto('readingPositions')
    .values({ ...position, updatedAt: new Date().toISOString() })
    .execute();
  expect((await student.get('books?sort=read')).items).toMatchObject([
    { id: primer.id, lastRead: { page: 4, label: '4' } },
  ]);
  expect((await teacher.get(`books/${primer.id}`)).lastRead).toBeNull();
});

describe('a book', () => {
  test('is readable before its text is indexed', async () => {
    const pdf = makePdf(5, { firstPrintedPage: 3, contents: { 3: 'Кіріспе', 5: 'Жауаптар' } });
    const { id, fileId } = await addBook(teacher, {}, pdf);
    expect(await student.get(`books/${id}`)).toMatchObject({
      indexed: false,
      pageCount: 5,
      pageLabels: ['i', 'ii', '1', '2', '3'],
      pageSizes: [{ count: 5, width: 595, height: 842 }],
      contents: [
        { title: 'Кіріспе', page: 3, depth: 0 },
        { title: 'Жауаптар', page: 5, depth: 0 },
      ],
    });
    expect(await statusOf(student, `files/${fileId}/pages/5/image`)).toBe(200);
    await app.runJobs();
    expect(await student.get(`books/${id}`)).toMatchObject({ indexed: true });
  });

  test('takes its printed numbers from one field, and from the file again without it', async () => {
    const { id } = await addBook(teacher, {}, makePdf(4, { firstPrintedPage: 2 }));
    const numbered = (firstPrintedPage: number | null) =>
      teacher.send('PATCH', `books/${id}`, { firstPrintedPage });
    expect((await numbered(3)).body.pageLabels).toEqual(['i', 'ii', '1', '2']);
    expect((await numbered(5)).body.fields).toEqual({
      firstPrintedPage: 'Enter a file page from 1 to 4',
    });
    expect((await numbered(null)).body.pageLabels).toEqual(['i', '1', '2', '3']);
  });

  test('keeps the fields that a change does not send', async () => {
    const fields = { authors: 'Абай', price: 1234.5, grade: 7, subjectId, firstPrintedPage: 2 };
    const book = await addBook(teacher, { ...fields, description: 'Өлеңдер' });
    const title = 'Қара сөздер';
    expect(await teacher.patch(`books/${book.id}`, { title })).toEqual({ ...book, title });
    expect(await titlesFor(student, 'q=кара абай')).toEqual([title]);
  });

  test('sent twice is one book', async () => {
    const { id, title, fileId } = await addBook(teacher);
    expect((await teacher.post('books', { title, fileId })).id).toBe(id);
  });

  test('names the field that is wrong', async () => {
    const { id: fileId } = await uploadFile(teacher, 'book', 'book.pdf', makePdf(1));
    const { id: photoId } = await uploadFile(teacher, 'attachment', 'photo.jpg', makePhoto());
    const { id: coverId } = await uploadFile(otherTeacher, 'cover', 'cover.jpg', makePhoto());
    const mistakes = [
      { title: ' ' },
      { fileId: photoId },
      { coverId },
      { subjectId: 9999 },
      { price: -1 },
    ];
    for (const mistake of mistakes) {
      const { body } = await teacher.send('POST', 'books', { title: 'Book', fileId, ...mistake });
      expect(Object.keys(body.fields)).toEqual(Object.keys(mistake));
    }
  });
});

describe('rights', () => {
  test('another school sees neither the book nor its files, until it is opened to all', async () => {
    const { id: coverId } = await uploadFile(teacher, 'cover', 'cover.jpg', makePhoto());
    const { id, fileId } = await addBook(teacher, { title: 'Ортақ', coverId, publisher: 'Мектеп' });
    const files = [coverId, fileId, `${fileId}/pages/1/image`, `${fileId}/pages/1/text`];
    const paths = [
      `books/${id}`,
      `books/${id}/search?q=a`,
      ...files.map((file) => `files/${file}`),
    ];
    for (const path of paths) {
      const callers = [student, regional, neighbour.student, neighbour.teacher, neighbour.admin];
      const statuses = await Promise.all(callers.map((caller) => statusOf(caller, path)));
      expect(statuses, path).toEqual([200, 200, 404, 404, 404]);
    }
    expect(await neighbour.admin.get('books')).toEqual({ items: [], total: 0 });
    expect((await neighbour.admin.get('books/filters')).publishers).toEqual([]);

    await regional.patch(`books/${id}`, { schoolId: null });
    for (const path of paths) expect(await statusOf(neighbour.student, path)).toBe(200);
    for (const caller of [teacher, admin]) {
      expect((await caller.send('PATCH', `books/${id}`, { title: 'Mine' })).status).toBe(403);
      const takenBack = await caller.send('PATCH', `books/${id}`, { schoolId: school.schoolId });
      expect(takenBack.status).toBe(403);
    }
  });

  test('its owner and administrators change it, but only within their school', async () => {
    const { id } = await addBook(teacher);
    const changing = async (caller: Caller, change: object) =>
      (await caller.send('PATCH', `books/${id}`, change)).status;
    const callers = [teacher, admin, regional, otherTeacher, student, neighbour.admin];
    expect(await Promise.all(callers.map((caller) => changing(caller, { grade: 5 })))).toEqual([
      200, 200, 200, 403, 403, 404,
    ]);
    for (const schoolId of [null, neighbour.schoolId]) {
      expect(await changing(teacher, { schoolId })).toBe(403);
      expect(await changing(admin, { schoolId })).toBe(403);
    }
    expect((await teacher.get(`books/${id}`)).school.id).toBe(school.schoolId);
  });

  test('an archived book leaves the shelf, and stays open for the tasks set from it', async () => {
    const { id, fileId } = await addBook(teacher, { title: 'Ескі оқулық' });
    await teacher.post('tasks', {
      title: 'Оқу',
      type: 'book',
      subjectId,
      maxScore: 10,
      deadline: '2099-01-01T00:00:00Z',
      classIds: [school.classId],
      bookId: id,
      pageFrom: 1,
      pageTo: 2,
    });
    await teacher.patch(`books/${id}`, { archived: true });
    expect(await titlesFor(teacher, 'q=ески')).toEqual([]);
    expect(await titlesFor(teacher, 'archived=true')).toEqual(['Ескі оқулық']);
    expect(await titlesFor(student, 'archived=true')).toEqual([]);
    for (const path of [`books/${id}`, `files/${fileId}/pages/1/image`]) {
      expect([await statusOf(student, path), await statusOf(otherStudent, path)]).toEqual([
        200, 404,
      ]);
    }

    await teacher.patch(`books/${id}`, { archived: false });
    expect(await titlesFor(otherStudent, 'q=ески')).toEqual(['Ескі оқулық']);
  });
});
