import { useMount, useTimeout } from 'ahooks';
import { Outlet } from 'react-router-dom';

import { lazyPart } from '@/components/base/lazy-part';
import { loadOverlays } from '@/components/base/overlays';
import { resumeAnswers } from '@/domains/answers/resume';
import { useIsDisplaced } from '@/domains/session/hooks';
import { useKeepAlive } from '@/domains/session/keep-alive';
import { useMe } from '@/store/session';

import { RootLoading } from '../Root';
import { Displaced } from './Displaced';

const OVERLAYS_AFTER_MS = 300;

const OwnPassword = lazyPart(async () => (await import('./OwnPassword')).OwnPassword, RootLoading);

/** Stands before every signed-in screen. */
export function SessionGate() {
  const { mustChangePassword } = useMe();
  const isDisplaced = useIsDisplaced();
  useKeepAlive(!isDisplaced);
  useMount(() => void resumeAnswers());
  // Fetched once the screen is up, so that a dialog still opens after the link has dropped.
  useTimeout(() => void Promise.allSettled([loadOverlays()]), OVERLAYS_AFTER_MS);
  if (isDisplaced) return <Displaced />;
  return mustChangePassword ? <OwnPassword /> : <Outlet />;
}
