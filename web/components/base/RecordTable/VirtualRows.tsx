import { useVirtualizer } from '@tanstack/react-virtual';
import { type ReactNode, useRef } from 'react';

export interface RowsProps {
  count: number;
  renderRow: (index: number, measure?: (row: Element | null) => void) => ReactNode;
}

const ROW_HEIGHT = 52;

/** Draws only the rows that are in view inside the table's frame. */
export function VirtualRows({ count, renderRow }: RowsProps) {
  const body = useRef<HTMLTableSectionElement>(null);
  // eslint-disable-next-line react-hooks/incompatible-library -- the build has no React Compiler
  const virtualizer = useVirtualizer({
    count,
    getScrollElement: () => body.current?.closest('div') ?? null,
    estimateSize: () => ROW_HEIGHT,
    overscan: 12,
  });
  const inView = virtualizer.getVirtualItems();
  return (
    <tbody ref={body}>
      <tr aria-hidden style={{ height: inView[0]?.start }} />
      {inView.map(({ index }) => renderRow(index, virtualizer.measureElement))}
      <tr aria-hidden style={{ height: virtualizer.getTotalSize() - (inView.at(-1)?.end ?? 0) }} />
    </tbody>
  );
}
