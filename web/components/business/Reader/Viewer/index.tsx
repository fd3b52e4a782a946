import { type EmbedPdfContainer, PDFViewer, type PluginRegistry } from '@embedpdf/react-pdf-viewer';
import { useInterval } from 'ahooks';
import clsx from 'clsx';
import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';
import { createPortal } from 'react-dom';
import { useTranslation } from 'react-i18next';
import { useStore } from 'zustand';

import type { ReaderPage } from '@/domains/reading/pages';

import type { Surface } from '../page-port';
import type { Marking } from '../useMarking';
import type { Zooming } from '../useZooming';
import { PAGE_COLUMN, SCROLLER, VIEWER_CONFIG, VIEWER_STYLE } from './config';
import { type OpenPages, openPages, type PageFacts } from './open-pages';
import { SelectionBar } from './SelectionBar';

const CATCH_UP_MS = 100;
/** A teacher who flips through a class's work should not open a document for each student. */
const REOPEN_DELAY_MS = 300;

interface Props {
  pages: ReaderPage[];
  /** Changes when the pages do; there is none for pages that need no viewer. */
  pagesId: string | undefined;
  zooming: Zooming;
  marking: Marking;
  plainScroller: HTMLElement | null;
  isShown: boolean;
  isInHand: () => boolean;
  onSurface: (pagesId: string, surface: Surface | undefined) => void;
  renderSheets: (facts: Record<number, PageFacts>) => ReactNode;
}

type ShownProps = Pick<Props, 'marking' | 'renderSheets'> & { open: OpenPages; host: HTMLElement };

function OverViewer({ open, host, marking, renderSheets }: ShownProps) {
  const { facts, hasSelection } = useStore(open.state);
  const fingerSelects = marking.tool === 'select';
  useEffect(() => open.setFingerSelects(fingerSelects), [open, fingerSelects]);
  // A finger that goes on to scroll has by then begun a selection.
  useEffect(() => {
    host.addEventListener('pointercancel', open.clearSelection);
    return () => host.removeEventListener('pointercancel', open.clearSelection);
  }, [host, open]);

  return (
    <>
      {createPortal(
        <div className="font-[family-name:Onest_Variable,sans-serif] text-foreground">
          {renderSheets(facts)}
        </div>,
        host,
      )}
      {hasSelection && <SelectionBar open={open} marking={marking} />}
    </>
  );
}

/** Every page that it has laid out shows its picture. */
function isPainted(column: Element): boolean {
  const pictures = [...column.querySelectorAll(':scope > div > div > div')].map((page) =>
    page.querySelector('img'),
  );
  return pictures.length > 0 && pictures.every((picture) => picture?.complete);
}

export function Viewer({ pages, pagesId, plainScroller, isShown, onSurface, ...props }: Props) {
  const { t } = useTranslation('reader');
  const [host, setHost] = useState<EmbedPdfContainer>();
  const [registry, setRegistry] = useState<PluginRegistry>();
  const [open, setOpen] = useState<OpenPages>();

  const openCurrent = useEffectEvent((ready: PluginRegistry) => openPages(ready, pages));
  const giveBack = useEffectEvent((id: string) => onSurface(id, undefined));
  useEffect(() => {
    if (!registry || !pagesId) return;
    let opening: OpenPages | undefined;
    let isWanted = true;
    const timer = setTimeout(async () => {
      opening = openCurrent(registry);
      await opening.opened;
      if (isWanted) setOpen(opening);
    }, REOPEN_DELAY_MS);
    return () => {
      isWanted = false;
      clearTimeout(timer);
      setOpen(undefined);
      giveBack(pagesId);
      void opening?.opened.then(opening.close);
    };
  }, [registry, pagesId]);

  /** Follows the plain pages unseen, until it shows the same and the reader's hand is off. */
  function catchUp(): void {
    const scroller = host?.shadowRoot?.querySelector<HTMLElement>(SCROLLER);
    const column = host?.shadowRoot?.querySelector(PAGE_COLUMN);
    if (!open || !pagesId || !plainScroller || !scroller || !column) return;
    const isAlike = (['scrollTop', 'scrollLeft', 'scrollHeight'] as const).every(
      (measure) => Math.abs(scroller[measure] - plainScroller[measure]) <= 2,
    );
    const { layout, scale } = props.zooming;
    open.show(layout, scale, { x: plainScroller.scrollLeft, y: plainScroller.scrollTop });
    if (!isAlike) return;
    open.markPlaced();
    const hasFailure = Object.values(open.state.getState().facts).some((page) => page.hasFailed);
    if (props.isInHand() || !(hasFailure || isPainted(column))) return;

    column.append(document.createElement('slot'));
    Object.assign(column.children[1] ?? {}, { ariaHidden: 'true' });
    Object.assign(scroller, { role: 'region', ariaLabel: t('pages'), tabIndex: 0 });
    if (document.activeElement === plainScroller) setTimeout(() => scroller.focus(), CATCH_UP_MS);
    onSurface(pagesId, { scroller, show: open.show });
  }
  useInterval(catchUp, open && !isShown ? CATCH_UP_MS : undefined);

  function adopt(container: EmbedPdfContainer): void {
    const sheet = new CSSStyleSheet();
    sheet.replaceSync(VIEWER_STYLE);
    container.shadowRoot?.adoptedStyleSheets.push(sheet);
    setHost(container);
  }

  return (
    <>
      <div inert={!isShown} className={clsx('absolute inset-0', !isShown && 'opacity-0')}>
        <PDFViewer
          className="size-full"
          config={VIEWER_CONFIG}
          onInit={adopt}
          onReady={(ready) => void ready.pluginsReady().then(() => setRegistry(ready))}
        />
      </div>
      {isShown && open && host && <OverViewer open={open} host={host} {...props} />}
    </>
  );
}
