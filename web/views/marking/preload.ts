import { getBook } from '@/domains/books/calls';
import { getResult, listResults } from '@/domains/results/calls';
import { getTask } from '@/domains/tasks/calls';
import type { Preload } from '@/router/preload';

export const preload: Preload = ({ ids: { taskId, bookId, userId }, role }) =>
  role === 'student'
    ? []
    : [
        getTask(taskId),
        listResults(taskId),
        getResult(taskId, userId),
        bookId > 0 && getBook(bookId),
      ];
