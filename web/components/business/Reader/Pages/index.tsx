import type { PageMarks } from '@common/contract/page-marks';
import { useEventListener, useTimeout } from 'ahooks';
import clsx from 'clsx';
import { lazy, Suspense, useEffectEvent, useLayoutEffect, useRef, useState } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { useTranslation } from 'react-i18next';
import { useStore } from 'zustand';

import { MARGIN } from '@/domains/reading/page-widths';
import type { ReaderPage } from '@/domains/reading/pages';

import type { PagePort, Surface } from '../page-port';
import { PageSheet } from '../PageSheet';
import { PageImage } from '../PageSheet/PageImage';
import type { Marking } from '../useMarking';
import type { Zooming } from '../useZooming';
import type { PageFacts } from '../Viewer/open-pages';
import { useZoomGestures } from './useZoomGestures';

const Viewer = lazy(async () => ({ default: (await import('../Viewer')).Viewer }));

/** The pages next to the first get the link to themselves for this long. */
const VIEWER_DELAY_MS = 700;

interface Props {
  pages: ReaderPage[];
  labels: string[];
  layers: PageMarks[];
  foundWords?: string;
  port: PagePort;
  zooming: Zooming;
  marking: Marking;
  plainScroller: HTMLElement | null;
  onPlainScroller: (element: HTMLElement | null) => void;
}

const plainSurface = (scroller: HTMLElement): Surface => ({
  scroller,
  show: (_layout, _scale, { x, y }) => scroller.scrollTo(x, y),
});

/** Shows plain pictures until EmbedPDF, which is slow to load, can replace them unnoticed. */
export function Pages({
  pages,
  labels,
  port,
  zooming,
  marking,
  plainScroller,
  onPlainScroller,
  ...sheet
}: Props) {
  const { t } = useTranslation('reader');
  const { layout, scale, size } = zooming;
  const area = useRef<HTMLDivElement>(null);
  const { current, first, last, sought } = useStore(port.view);
  const isInHand = useZoomGestures(area, port, zooming);

  const [hasPicture, setHasPicture] = useState(false);
  const [wantsViewer, setWantsViewer] = useState(false);
  const hasPdf = pages.some(({ isPhoto }) => !isPhoto);
  useTimeout(() => setWantsViewer(true), hasPicture && hasPdf ? VIEWER_DELAY_MS : undefined);

  const pagesId = pages.map(({ key, turns }) => [key, turns]).join();
  const [takeover, setTakeover] = useState<{ pagesId: string; surface?: Surface }>();
  const viewer = takeover?.pagesId === pagesId ? takeover.surface : undefined;
  const scroller = viewer?.scroller ?? plainScroller;

  const showScene = useEffectEvent(() => {
    if (scroller && size?.width)
      port.show({ surface: viewer ?? plainSurface(scroller), layout, scale });
  });
  useLayoutEffect(() => showScene(), [port, scroller, pagesId, layout.spread, scale, size]);
  useEventListener('scroll', () => port.followScroll(), { target: () => scroller, passive: true });

  /** `facts` is what the viewer knows of each page, once it is the one that draws them. */
  function renderSheets(facts?: Record<number, PageFacts>) {
    const beside = layout.spread === 'none' ? 1 : 3;
    const from = hasPicture ? Math.max(0, first - beside) : current;
    const to = hasPicture ? last + beside : current;
    return pages.slice(from, to + 1).map((page, offset) => {
      const index = from + offset;
      const { text, hasFailed } = facts?.[index] ?? {};
      const isSought = index === sought;
      return (
        <PageSheet
          key={page.key}
          label={labels[index] ?? ''}
          {...{ page, index, layout, scale, marking, isSought }}
          {...sheet}
        >
          {(!facts || hasFailed || Boolean(page.turns)) && (
            <PageImage
              page={page}
              scale={scale}
              isUrgent={isSought}
              onSettled={() => setHasPicture(true)}
            />
          )}
          {text && <p className="sr-only">{text}</p>}
        </PageSheet>
      );
    });
  }

  return (
    <div ref={area} className="relative min-h-0 flex-1 overflow-hidden select-none">
      <div
        ref={onPlainScroller}
        role="region"
        aria-label={t('pages')}
        tabIndex={0}
        className={clsx(
          'absolute inset-0 touch-pan-x touch-pan-y overflow-x-auto overflow-y-scroll overscroll-contain -outline-offset-2 [overflow-anchor:none] [scrollbar-width:thin]',
          viewer && 'invisible',
        )}
      >
        {size && (
          <div className="mx-auto w-fit" style={{ padding: MARGIN }}>
            <div
              className="relative"
              style={{ width: layout.width * scale, height: layout.height * scale }}
            >
              {!viewer && renderSheets()}
            </div>
          </div>
        )}
      </div>
      {marking.tool === 'select' && hasPdf && !viewer && (
        <p
          role="status"
          className="absolute inset-x-2 bottom-4 mx-auto w-fit rounded-lg border bg-surface px-3 py-2 shadow-overlay"
        >
          {t('selectionNotReady')}
        </p>
      )}
      {wantsViewer && (
        // Without the viewer the plain pages go on working, and only selecting text is missing.
        <ErrorBoundary fallback={null}>
          <Suspense>
            <Viewer
              isShown={Boolean(viewer)}
              onSurface={(id, surface) => setTakeover({ pagesId: id, surface })}
              pagesId={hasPdf ? pagesId : undefined}
              {...{ pages, zooming, marking, plainScroller, isInHand, renderSheets }}
            />
          </Suspense>
        </ErrorBoundary>
      )}
    </div>
  );
}
