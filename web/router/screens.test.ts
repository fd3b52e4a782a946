import { expect, test } from 'vitest';

import { menuFor } from './menu';
import { paths } from './paths';
import { matchScreen, SCREEN_NAMES, SCREENS } from './screens';

test.each([
  [
    'user',
    `/ /profile /resources /resources/1 /users /statistics /schools /subjects /book-upload
    /resource-upload /books/1 /tasks /tasks/create /tasks/1 /student/journals /journals`,
  ],
  [
    'auth',
    `/login /reset-password /new-password /delete-account /books/1/show /tasks/1/book
    /tasks/1/book/2/user/3`,
  ],
])('each address of the %s layout has a screen in it', (layout, addresses) => {
  for (const address of addresses.split(/\s+/)) {
    expect(matchScreen(address)?.layout, address).toBe(layout);
  }
});

test('only four paths need no sign-in', () => {
  const open = Object.values(SCREENS).filter(({ access }) => access === 'public');
  expect(open.map(({ path }) => path)).toEqual([
    '/login',
    '/reset-password',
    '/new-password',
    '/delete-account',
  ]);
});

test('every screen has a view, and every view a screen', () => {
  const views = Object.keys(import.meta.glob('../views/*/index.tsx')).map(
    (file) => file.split('/')[2],
  );
  expect(views.toSorted()).toEqual(SCREEN_NAMES.toSorted());
});

test('an address finds its screen and its ids', () => {
  expect(matchScreen(paths.marking(5, 0, 9))).toMatchObject({
    name: 'marking',
    ids: { taskId: 5, bookId: 0, userId: 9 },
  });
  expect(matchScreen('/tasks/create/')?.name).toBe('task-create');
  expect(matchScreen('/tasks/abc')).toBeUndefined();
  expect(matchScreen('/books/99999999999')).toBeUndefined();
});

test.each([
  ['student', ['/', '/resources', '/tasks', '/student/journals']],
  ['teacher', ['/', '/resources', '/users', '/statistics', '/tasks', '/journals']],
  ['admin', ['/', '/resources', '/schools', '/users', '/statistics', '/tasks', '/journals']],
])('the menu of the %s role', (role, expected) => {
  expect(menuFor(role).map(({ path }) => path)).toEqual(expected);
});
