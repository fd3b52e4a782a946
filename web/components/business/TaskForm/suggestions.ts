import type { Book } from '@common/contract/books';
import type { Group } from '@common/contract/groups';
import type { TaskItem } from '@common/contract/tasks';
import { labelOfPage } from '@common/rules/printed-pages';
import type { TFunction } from 'i18next';

import type { TaskValues } from './values';

/** With the pages, this fills the two lines that a phone's list gives a title. */
const LONGEST_BOOK_NAME = 40;

export type BookPages = Pick<TaskValues, 'book' | 'pageFrom' | 'pageTo'>;

/** Tasks from one book differ only in their pages, which a long name would push out of sight. */
export function shortBookName(title: string): string {
  if (title.length <= LONGEST_BOOK_NAME) return title;
  const start = title.slice(0, LONGEST_BOOK_NAME);
  const firstSentence = /^.*?\p{L}{4}(?=[.:] | \()/u.exec(start)?.[0];
  return firstSentence ?? `${start.replace(/[\s,.:]+\S*$/, '')}…`;
}

function titleFor(t: TFunction<'tasks'>, { book, pageFrom, pageTo }: BookPages): string {
  if (!book) return '';
  const title = shortBookName(book.title);
  if (!pageFrom) return title;
  const [from, to] = [pageFrom, pageTo || pageFrom].map((page) =>
    labelOfPage(book.pageLabels, page),
  );
  return t(from === to ? 'form.onePage' : 'form.somePages', { book: title, from, to });
}

/** The title follows the book and its pages until the teacher writes their own. */
export function withBookPages(t: TFunction<'tasks'>, old: TaskValues, change: Partial<BookPages>) {
  const values = { ...old, ...change };
  const isOwnTitle = old.title !== '' && old.title !== titleFor(t, old);
  return isOwnTitle ? values : { ...values, title: titleFor(t, values) };
}

/**
 * The group that last had a task from this book, else the one that fits its subject and grade, else
 * the last to have had any task. `recent` is newest first.
 */
export function likelyGroup(groups: Group[], recent: TaskItem[], book: Book | null) {
  function recency({ id }: Group, tasks: TaskItem[]): number {
    const place = tasks.findIndex((task) => task.groups.some(({ groupId }) => groupId === id));
    return place < 0 ? 0 : tasks.length - place;
  }
  const fromBook = recent.filter(({ bookId }) => bookId === book?.id);
  const fit = (group: Group) =>
    2 * Number(group.subjectId === book?.subject?.id) + Number(group.grade === book?.grade);
  return [...groups].sort(
    (a, b) =>
      recency(b, fromBook) - recency(a, fromBook) ||
      fit(b) - fit(a) ||
      recency(b, recent) - recency(a, recent),
  )[0];
}
