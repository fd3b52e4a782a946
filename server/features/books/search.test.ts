import { openTestApp } from '@server/testing/test-app';
import { makePdf } from '@server/testing/test-files';
import { addBook } from '@server/testing/test-library';
import { addSchool } from '@server/testing/test-school';
import fc from 'fast-check';
import { afterAll, expect, test } from 'vitest';

import { indexBookJob } from './indexing';

const app = await openTestApp();
afterAll(() => app.close());
const { teacher, student } = await addSchool(app);
const neighbour = await addSchool(app, 'Көрші мектеп');

const PAGES = [
  'Қазақ тілінің дыбыстары',
  'Ёжик бежит по тропинке',
  'Кӛктем келдi',
  'Площадь треуголь-\nника и упражнение 12',
  'Қазақстан, упражнение 120',
];
const book = await addBook(teacher, { firstPrintedPage: 2, grade: 7 }, makePdf(PAGES));
await app.runJobs();

const search = (q: string) => student.get(`books/${book.id}/search?${new URLSearchParams({ q })}`);

test.each([
  ['казак тили', [1]],
  ['ҚАЗАҚ', [1, 5]],
  ['ежик', [2]],
  ['көктем келді', [3]],
  ['треугольника', [4]],
  ['упражнение 12', [4]],
  ['казак ежик', []],
  ['', []],
])('"%s" is on pages %j', async (q, pages) => {
  expect(await search(q)).toMatchObject({
    items: pages.map((page) => ({ page })),
    total: pages.length,
  });
});

test('a hit has its printed number and the words as the book spells them', async () => {
  expect((await search('ежик')).items).toEqual([{ page: 2, label: '1', snippet: PAGES[1] }]);
});

test('the library’s search finds only what is on the caller’s shelf', async () => {
  const sums = await addBook(teacher, { grade: 5 }, makePdf(Array(5).fill('Упражнения')));
  const archived = await addBook(teacher, {}, makePdf(['Упражнение']));
  await teacher.patch(`books/${archived.id}`, { archived: true });
  await app.runJobs();

  const path = encodeURI('books/search?q=упражн');
  expect(await student.get(path)).toMatchObject({
    total: 2,
    items: [
      { book: { id: sums.id }, hits: { total: 5, items: [{ page: 1 }, { page: 2 }, { page: 3 }] } },
      { book: { id: book.id }, hits: { total: 2, items: [{ label: '3' }, { label: '4' }] } },
    ],
  });
  for (const narrower of ['&grade=7', '&perPage=1&page=2']) {
    expect((await student.get(path + narrower)).items).toMatchObject([{ book: { id: book.id } }]);
  }
  expect(await neighbour.admin.get(path)).toEqual({ items: [], total: 0 });
});

test('any typed text is only text', async () => {
  const unit = fc.oneof(
    fc.constantFrom(...`'\\&|!:*()<->%_ `),
    fc.string({ unit: 'binary', maxLength: 2 }),
  );
  await fc.assert(
    fc.asyncProperty(fc.string({ unit }), async (q) => {
      expect((await search(`жоқсөз ${q}`)).total).toBe(0);
    }),
  );
});

test('indexing that runs again changes nothing', async () => {
  await indexBookJob.run(app.platform, { bookId: book.id, fileId: book.fileId, pageCount: 5 });
  expect((await search('казак')).total).toBe(2);
});

test.each([
  ['searchable', PAGES],
  ['searchable', ['The variable total_count holds the values[index] of every student']],
  ['missing', ['', '']],
  ['missing', Array(30).fill('Scanned by the school library')],
  ['garbled', ['Mq_[gbd ih Ze]_[j_ ^ey k_^vfh]h deZkkZ']],
  ['garbled', ['Ó÷åáíèê ïî àëãåáðå äëÿ ñåäüìîãî êëàññà']],
])('a text is judged %s (%#)', async (textState, pages) => {
  const { id } = await addBook(teacher, {}, makePdf(pages));
  await app.runJobs();
  expect(await student.get(`books/${id}`)).toMatchObject({ indexed: true, textState });
});
