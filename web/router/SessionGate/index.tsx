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

/** Ahead, so that a dialog opens after the link has dropped, but behind the page being read. */
async function loadOverlaysLast() {
  await document.fonts.ready;
  const urgent = [...document.images].filter(({ fetchPriority }) => fetchPriority === 'high');
  await Promise.allSettled(urgent.map((picture) => picture.decode()));
  await loadOverlays();
}

const OwnPassword = lazyPart(async () => (await import('./OwnPassword')).OwnPassword, RootLoading);

/** Stands before every signed-in screen. */
export function SessionGate() {
  const { mustChangePassword } = useMe();
  const isDisplaced = useIsDisplaced();
  useKeepAlive(!isDisplaced);
  useMount(() => void resumeAnswers());
  useTimeout(() => void Promise.allSettled([loadOverlaysLast()]), OVERLAYS_AFTER_MS);
  if (isDisplaced) return <Displaced />;
  return mustChangePassword ? <OwnPassword /> : <Outlet />;
}
