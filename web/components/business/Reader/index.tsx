import type { PageMarks } from '@common/contract/page-marks';
import { type ReactNode, useEffect, useEffectEvent, useRef, useState } from 'react';
import { useStore } from 'zustand';

import { lazyPart } from '@/components/base/lazy-part';
import type { ReaderPage } from '@/domains/reading/pages';

import { Bar } from './Bar';
import { clamp, countersOf, labelsOf } from './layout';
import { MarkTools } from './MarkTools';
import { NoteEditor } from './NoteEditor';
import { createPagePort } from './page-port';
import { Pages } from './Pages';
import type { ReaderPanel } from './SidePanel';
import { type Editing, useMarking } from './useMarking';
import { useReaderKeys } from './useReaderKeys';
import { useZooming } from './useZooming';

const SidePanel = lazyPart(async () => (await import('./SidePanel')).SidePanel);

export type { PanelProps, ReaderPanel } from './SidePanel';

interface Props {
  pages: ReaderPage[];
  /** Other people's marks, which lie beneath and cannot be changed. */
  layers?: PageMarks[];
  editing?: Editing;
  /** Whose work this is. When it changes, undo is forgotten and `initialPage` opens. */
  workId?: string | number;
  /** An index into `pages`. */
  initialPage?: number;
  onPageChange?: (page: ReaderPage, index: number) => void;
  /** A search, whose words are marked on the pages. */
  foundWords?: string;
  /** Tabs of the side panel, beside the thumbnails. Ctrl+F opens the one named `search`. */
  panels?: ReaderPanel[];
  barStart?: ReactNode;
  barEnd?: ReactNode;
  footer?: ReactNode;
}

/** Shows any list of pages, with marks on them. It fills its parent. */
export function Reader(props: Props) {
  const { pages, layers = [], panels = [], workId, initialPage = 0 } = props;
  const root = useRef<HTMLDivElement>(null);
  const [plainScroller, setPlainScroller] = useState<HTMLElement | null>(null);
  const [openPanel, setOpenPanel] = useState<string>();

  const begin = () => ({ workId, port: createPagePort(clamp(initialPage, 0, pages.length - 1)) });
  const [work, setWork] = useState(begin);
  if (work.workId !== workId) setWork(begin());
  const { port } = work;

  const current = useStore(port.view, (view) => view.current);
  const zooming = useZooming(pages, plainScroller);
  const marking = useMarking(props.editing, workId);
  const labels = labelsOf(pages);

  function startSearch(): void {
    setOpenPanel('search');
    // The field takes the focus by itself only when its panel opens.
    root.current?.querySelector<HTMLElement>('[type=search]')?.focus();
  }

  const onSearch = panels.some(({ name }) => name === 'search') ? startSearch : undefined;
  useReaderKeys(root, { port, zooming, marking, onSearch });

  const page = pages[current];
  const announcePage = useEffectEvent(() => page && props.onPageChange?.(page, current));
  useEffect(() => void announcePage(), [page?.key]);

  return (
    <div ref={root} className="@container/reader isolate flex size-full min-h-0 min-w-0 flex-col">
      <Bar
        start={props.barStart}
        end={props.barEnd}
        isPanelOpen={Boolean(openPanel)}
        onTogglePanel={() => setOpenPanel(openPanel ? undefined : 'first')}
        labels={countersOf(pages)}
        {...{ current, port, zooming, marking, onSearch }}
      />
      <div className="relative flex min-h-0 flex-1">
        {openPanel && (
          <SidePanel
            open={openPanel}
            onOpen={setOpenPanel}
            {...{ panels, pages, labels, current, port }}
          />
        )}
        <div className="relative flex min-w-0 flex-1 flex-col bg-default">
          {marking.tool && (
            <MarkTools marking={marking} hasText={pages.some(({ isPhoto }) => !isPhoto)} />
          )}
          <Pages
            foundWords={props.foundWords}
            onPlainScroller={setPlainScroller}
            {...{ pages, labels, layers, port, zooming, marking, plainScroller }}
          />
          {marking.opened && (
            <NoteEditor key={marking.opened.mark.id} {...marking.opened} marking={marking} />
          )}
        </div>
      </div>
      {props.footer}
    </div>
  );
}
