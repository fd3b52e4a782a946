import { getBook } from '@server/features/books/service';
import { openTestApp } from '@server/testing/test-app';
import { expect, it, onTestFinished } from 'vitest';

import { createLibrary } from './library';
import { createPeople } from './people';

it('makes books with contents, printed page numbers, searchable text and audio', async () => {
  const app = await openTestApp();
  onTestFinished(app.close);
  const cast = await createPeople(app.platform);
  const { bookIds } = await createLibrary(cast);
  await app.runJobs();

  const book = await getBook(cast.accounts.student, bookIds.kazakh);
  expect(book).toMatchObject({
    pageLabels: ['i', 'ii', '1', '2', '3', '4', '5', '6'],
    textState: 'searchable',
    resources: [{ type: 'audio' }],
  });
  expect(book.contents.slice(0, 2)).toEqual([
    { title: '§ 1. Үндестік заңы', page: 3, depth: 0 },
    { title: 'Жаттығулар 1–3', page: 4, depth: 1 },
  ]);
  await expect(getBook(cast.accounts.student, bookIds.secondSchool)).rejects.toThrow();
});
