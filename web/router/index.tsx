import type { ReactNode } from 'react';
import {
  createBrowserRouter,
  type LoaderFunction,
  redirectDocument,
  type RouteObject,
} from 'react-router-dom';

import { Crashed } from '@/components/base/Crashed';
import { loadHints } from '@/components/base/Hint/load';
import { loadUser } from '@/domains/session/account';
import { addTexts } from '@/i18n';
import { TEXT_PARTS, type TextPart } from '@/i18n/texts';
import { AuthLayout } from '@/layouts/AuthLayout';
import { useSession } from '@/store/session';
import { heldToken } from '@/store/tab-token';

import { loadUserLayout, loadView, startScreen, textsOf } from './preload';
import { Root, RootFailure, RootLoading } from './Root';
import { ScreenFrame } from './ScreenFrame';
import { type Screen, SCREEN_NAMES, type ScreenName, SCREENS } from './screens';
import { SessionGate } from './SessionGate';

const requireUser: LoaderFunction = async ({ request }) => {
  // A fresh load of the address applies the access rule.
  if (!heldToken()) return redirectDocument(request.url);
  await Promise.all([useSession.getState().user ?? loadUser(), loadHints()]);
  return null;
};

/** Whatever a user left in memory, such as a save that is being retried, ends before the next. */
const forgetUser: LoaderFunction = ({ request }) =>
  useSession.getState().user ? redirectDocument(request.url) : null;

const startEarly: LoaderFunction = ({ request }) => {
  const { user, role } = useSession.getState();
  if (!user?.mustChangePassword) startScreen(new URL(request.url), role?.id);
  return null;
};

/** Never rejects: the router would draw a blank page in place of the failure. */
const lazyElement = (texts: readonly TextPart[], load: () => Promise<ReactNode>) => async () => {
  try {
    const [element] = await Promise.all([load(), addTexts(useSession.getState().language, texts)]);
    return { element };
  } catch (error) {
    console.error(error);
    return { element: <Crashed error={error} isWholeScreen /> };
  }
};

const viewRoute = (name: ScreenName): RouteObject => ({
  path: SCREENS[name].path,
  loader: name === 'login' ? forgetUser : startEarly,
  shouldRevalidate: () => false,
  lazy: lazyElement(textsOf(name), async () => {
    const View = await loadView(name);
    return <ScreenFrame key={name}>{View && <View />}</ScreenFrame>;
  }),
});

const routesWhere = (fits: (screen: Screen) => boolean) =>
  SCREEN_NAMES.filter((name) => fits(SCREENS[name])).map(viewRoute);

export const router = createBrowserRouter([
  {
    Component: Root,
    HydrateFallback: RootLoading,
    ErrorBoundary: RootFailure,
    children: [
      { Component: AuthLayout, children: routesWhere(({ access }) => access === 'public') },
      {
        Component: SessionGate,
        loader: requireUser,
        shouldRevalidate: () => false,
        children: [
          {
            Component: AuthLayout,
            children: routesWhere(({ layout, access }) => layout === 'auth' && access !== 'public'),
          },
          {
            lazy: lazyElement(TEXT_PARTS, async () => {
              const UserLayout = await loadUserLayout();
              return <UserLayout />;
            }),
            children: [
              ...routesWhere(({ layout }) => layout === 'user'),
              { path: '*', Component: ScreenFrame },
            ],
          },
        ],
      },
    ],
  },
]);
