import type { MyTask } from '@common/contract/answers';
import type { Book } from '@common/contract/books';
import type { PageMarks, TeacherMarks } from '@common/contract/page-marks';

import { bookPages, filePages } from '../reading/pages';
import { writingOf } from '../results/turning';

function pagesAmong({ result }: MyTask, book: Book | undefined, keys: string[]) {
  const wanted = new Set(keys);
  return [...(book ? bookPages(book) : []), ...filePages(result.answer.files)].filter(({ key }) =>
    wanted.has(key),
  );
}

const pagesUnder = (marks: TeacherMarks) => writingOf(marks).map(({ page }) => page);

/** The pages of the book, and the student's photos, that the teacher has written on. */
export const markedPages = (task: MyTask, book: Book | undefined) =>
  pagesAmong(task, book, pagesUnder(task.result.teacherMarks));

/** The task's pages, and any other with writing on it: the teacher may have changed the range. */
export function pagesOfWork(task: MyTask, book: Book | undefined, ownMarks: PageMarks) {
  const set = book ? bookPages(book, task.pageFrom, task.pageTo).map(({ key }) => key) : [];
  return pagesAmong(task, book, [
    ...set,
    ...pagesUnder([...ownMarks, ...task.result.teacherMarks]),
  ]);
}
