import { useVirtualizer } from '@tanstack/react-virtual';
import { useEffect, useRef } from 'react';

import { PageThumbnail } from '@/components/business/PageThumbnail';
import type { ReaderPage } from '@/domains/reading/pages';

import type { PanelProps } from '.';

const COLUMNS = 2;
const ROW_HEIGHT = 200;

export function Thumbnails(props: PanelProps & { pages: ReaderPage[]; labels: string[] }) {
  const { pages, labels, current, goTo } = props;
  const scroller = useRef<HTMLDivElement>(null);
  const currentRow = Math.floor(current / COLUMNS);
  // eslint-disable-next-line react-hooks/incompatible-library -- nothing here is memoised
  const rows = useVirtualizer({
    count: Math.ceil(pages.length / COLUMNS),
    getScrollElement: () => scroller.current,
    estimateSize: () => ROW_HEIGHT,
  });
  useEffect(() => rows.scrollToIndex(currentRow), [rows, currentRow]);

  return (
    <div ref={scroller} className="h-full overflow-y-auto">
      <div className="relative" style={{ height: rows.getTotalSize() }}>
        {rows.getVirtualItems().map(({ index: row, start }) => (
          <div
            key={row}
            className="absolute inset-x-0 grid grid-cols-[7.5rem_7.5rem] justify-evenly pt-1"
            style={{ top: start }}
          >
            {pages.slice(row * COLUMNS, (row + 1) * COLUMNS).map((page, column) => {
              const index = row * COLUMNS + column;
              return (
                <PageThumbnail
                  key={page.key}
                  page={{ ...page, label: labels[index] }}
                  selected={index === current}
                  onPress={() => goTo(index)}
                />
              );
            })}
          </div>
        ))}
      </div>
    </div>
  );
}
