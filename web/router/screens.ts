import type { Role } from '@common/rules/roles';

export interface Screen {
  /** Every `:param` is a number. */
  path: string;
  layout: 'user' | 'auth';
  /** Anyone, or users with one of these roles. Left out: any signed-in user. */
  access?: 'public' | readonly Role[];
}

const STAFF = ['teacher', 'admin'] as const;

const screens = {
  library: { path: '/', layout: 'user' },
  profile: { path: '/profile', layout: 'user' },
  resources: { path: '/resources', layout: 'user' },
  resource: { path: '/resources/:id', layout: 'user' },
  users: { path: '/users', layout: 'user', access: STAFF },
  statistics: { path: '/statistics', layout: 'user', access: STAFF },
  schools: { path: '/schools', layout: 'user', access: ['admin'] },
  subjects: { path: '/subjects', layout: 'user', access: STAFF },
  'book-upload': { path: '/book-upload', layout: 'user', access: STAFF },
  'resource-upload': { path: '/resource-upload', layout: 'user', access: STAFF },
  book: { path: '/books/:id', layout: 'user' },
  'task-list': { path: '/tasks', layout: 'user' },
  'task-create': { path: '/tasks/create', layout: 'user', access: ['teacher'] },
  task: { path: '/tasks/:id', layout: 'user' },
  'student-journals': { path: '/student/journals', layout: 'user', access: ['student'] },
  journals: { path: '/journals', layout: 'user', access: STAFF },
  login: { path: '/login', layout: 'auth', access: 'public' },
  'reset-password': { path: '/reset-password', layout: 'auth', access: 'public' },
  'new-password': { path: '/new-password', layout: 'auth', access: 'public' },
  'delete-account': { path: '/delete-account', layout: 'auth', access: 'public' },
  'book-viewer': { path: '/books/:id/show', layout: 'auth' },
  'task-book': { path: '/tasks/:id/book', layout: 'auth' },
  marking: { path: '/tasks/:taskId/book/:bookId/user/:userId', layout: 'auth' },
} as const satisfies Record<string, Screen>;

/** The name of the screen's folder in `views`. */
export type ScreenName = keyof typeof screens;
export const SCREENS: Record<ScreenName, Screen> = screens;
export const SCREEN_NAMES = Object.keys(SCREENS) as ScreenName[];

export function isOpenTo(name: ScreenName, role: Role | undefined): boolean {
  const { access } = SCREENS[name];
  return access === 'public' || (role !== undefined && (access?.includes(role) ?? true));
}

/** The first script finds its screen with this, long before the router has loaded. */
export function matchScreen(pathname: string) {
  for (const name of SCREEN_NAMES) {
    const pattern = SCREENS[name].path.replace(/:(\w+)/g, '(?<$1>\\d{1,9})');
    const match = new RegExp(`^${pattern}/*$`, 'i').exec(pathname);
    if (!match) continue;
    const ids = Object.entries(match.groups ?? {}).map(([param, id]) => [param, Number(id)]);
    return { name, ...SCREENS[name], ids: Object.fromEntries(ids) as RouteIds };
  }
  return undefined;
}

export type RouteIds = Record<'id' | 'taskId' | 'bookId' | 'userId', number>;
