import { type Query, withQuery } from '@/utils/address';

import { type ScreenName, SCREENS } from './screens';

function pathTo(name: ScreenName, ids: number[], query?: Query): string {
  return withQuery(
    SCREENS[name].path.replace(/:\w+/g, () => String(ids.shift())),
    query,
  );
}

const plain = (name: ScreenName) => (query?: Query) => pathTo(name, [], query);
const byId = (name: ScreenName) => (id: number, query?: Query) => pathTo(name, [id], query);

export const paths = {
  library: plain('library'),
  book: byId('book'),
  bookViewer: byId('book-viewer'),
  bookUpload: plain('book-upload'),
  resources: plain('resources'),
  resource: byId('resource'),
  resourceUpload: plain('resource-upload'),
  tasks: plain('task-list'),
  taskCreate: plain('task-create'),
  task: byId('task'),
  taskBook: byId('task-book'),
  /** A task with no book has 0 for its `bookId`. */
  marking: (taskId: number, bookId: number, userId: number, query?: Query) =>
    pathTo('marking', [taskId, bookId, userId], query),
  journals: plain('journals'),
  studentJournals: plain('student-journals'),
  statistics: plain('statistics'),
  users: plain('users'),
  schools: plain('schools'),
  subjects: plain('subjects'),
  profile: plain('profile'),
  login: plain('login'),
  resetPassword: plain('reset-password'),
  deleteAccount: plain('delete-account'),
};
