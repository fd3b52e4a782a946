import { type ReactNode, Suspense } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { useLocation } from 'react-router-dom';

import { Crashed } from '@/components/base/Crashed';
import { Loading } from '@/components/base/Loading';
import { useRole } from '@/store/session';

import { isOpenTo, matchScreen } from '../screens';
import { NotFound, OtherRole } from './DeadEnds';

/** Shows a screen to those it is for, and keeps its failure away from the menu around it. */
export function ScreenFrame({ children }: { children?: ReactNode }) {
  const { pathname } = useLocation();
  const role = useRole();
  const screen = matchScreen(pathname);
  if (!screen) return <NotFound />;
  if (!isOpenTo(screen.name, role)) return <OtherRole screen={screen.name} />;
  return (
    <ErrorBoundary FallbackComponent={Crashed} resetKeys={[pathname]}>
      <Suspense fallback={<Loading />}>{children}</Suspense>
    </ErrorBoundary>
  );
}
