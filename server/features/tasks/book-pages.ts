import type { NewTask } from '@common/contract/tasks';
import type { Context } from '@server/platform/context';

import { getReadableBook, renderPagesAhead } from '../books/service';
import { refuse } from './refusals';

interface BookPages {
  bookId: number | null;
  pageFrom: number | null;
  pageTo: number | null;
}

/** The task's book and pages, checked. A book that it has already may since have been archived. */
export async function checkedBookPages(
  ctx: Context,
  task: Pick<NewTask, 'type' | keyof BookPages> & { schoolId: number },
  heldBookId: number | null = null,
): Promise<BookPages> {
  if (task.type === 'text') return { bookId: null, pageFrom: null, pageTo: null };
  if (!task.bookId) throw refuse('field_required', { field: 'bookId' });
  const book = await getReadableBook(ctx, task.bookId, 'bookId');
  const isOtherSchools = book.schoolId !== null && book.schoolId !== task.schoolId;
  if (book.id !== heldBookId && (book.archived || isOtherSchools)) {
    throw refuse('book_unavailable', { field: 'bookId' });
  }

  const { pageFrom = null, pageTo = null } = task;
  if (book.format === 'pdf') {
    for (const [field, page] of Object.entries({ pageFrom, pageTo })) {
      if (page === null) throw refuse('field_required', { field });
      if (page > book.pageCount) throw refuse('page_outside_book', { field });
    }
  }
  if (pageTo !== null && pageFrom === null) throw refuse('field_required', { field: 'pageFrom' });
  if (pageFrom && pageTo && pageTo < pageFrom) throw refuse('pages_reversed', { field: 'pageTo' });
  return { bookId: book.id, pageFrom, pageTo: pageTo ?? pageFrom };
}

type Publication = BookPages & { publishAt: string | null };

/** Has the pages drawn before a whole class asks for them at once. */
export async function preparePages(ctx: Context, task: Publication, before?: Publication) {
  const { bookId, pageFrom, pageTo, publishAt } = task;
  if (!publishAt || !bookId || !pageFrom || !pageTo) return;
  const samePages =
    before?.bookId === bookId && before.pageFrom === pageFrom && before.pageTo === pageTo;
  if (!samePages || before.publishAt !== publishAt) {
    await renderPagesAhead(ctx, bookId, pageFrom, pageTo);
  }
}
