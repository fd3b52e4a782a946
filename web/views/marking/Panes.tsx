import { lazyPart } from '@/components/base/lazy-part';
import { Loading } from '@/components/base/Loading';
import { useIsNarrow } from '@/hooks/useMedia';

import type { PaneContents } from './SideBySide';

const SideBySide = lazyPart(
  async () => (await import('./SideBySide')).SideBySide,
  () => <Loading />,
);

export function Panes(panes: PaneContents) {
  if (!useIsNarrow()) return <SideBySide {...panes} />;
  return (
    <>
      <div className="min-h-0 flex-1">{panes.work}</div>
      <div className="max-h-[60%] shrink-0 overflow-y-auto border-t bg-surface">{panes.score}</div>
    </>
  );
}
