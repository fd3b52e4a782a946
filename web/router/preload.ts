import type { Role } from '@common/rules/roles';
import type { ComponentType } from 'react';

import { giveHeadStart } from '@/apis/head-start';
import { loadTexts, TEXT_PARTS } from '@/i18n/texts';
import { storedLanguage } from '@/store/stored';

import { isOpenTo, matchScreen, type RouteIds, type ScreenName } from './screens';

/** Starts the reads that a screen will make first, with the same arguments as the screen. */
export type Preload = (visit: { ids: RouteIds; search: URLSearchParams; role: Role }) => unknown[];

const views = import.meta.glob<ComponentType>('../views/*/index.tsx', { import: 'default' });
const preloads = import.meta.glob<Preload>('../views/*/preload.ts', {
  import: 'preload',
  eager: true,
});

export const loadView = async (name: ScreenName) => views[`../views/${name}/index.tsx`]?.();
export const loadUserLayout = async () => (await import('@/layouts/UserLayout')).UserLayout;

export const textsOf = (name: ScreenName) => (name === 'login' ? (['basic'] as const) : TEXT_PARTS);

/** Asks for a screen's code, its texts and its first data together. */
export function startScreen({ pathname, searchParams: search }: URL, role: Role | undefined): void {
  const screen = matchScreen(pathname);
  if (!screen) return;
  const preload = preloads[`../views/${screen.name}/preload.ts`];
  if (preload && isOpenTo(screen.name, role)) {
    giveHeadStart(() => preload({ ids: screen.ids, search, role: role ?? 'student' }));
  }
  // The router asks for the same code, and reports a failure.
  void Promise.allSettled([
    loadView(screen.name),
    loadTexts(storedLanguage(), textsOf(screen.name)),
    screen.layout === 'user' && loadUserLayout(),
  ]);
}
