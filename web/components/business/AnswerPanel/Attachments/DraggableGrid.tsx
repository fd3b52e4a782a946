import { useSortable } from '@dnd-kit/sortable';
import { CSS } from '@dnd-kit/utilities';
import clsx from 'clsx';

import { Sortable } from '@/components/base/Sortable';

import { type CellProps, type GridProps, PhotoGrid } from './PhotoGrid';

function DraggableCell({ tileKey, children }: CellProps) {
  const { setNodeRef, listeners, transform, transition, isDragging } = useSortable({ id: tileKey });
  return (
    <li
      ref={setNodeRef}
      style={{ transform: CSS.Translate.toString(transform), transition }}
      className={clsx(
        'touch-manipulation rounded-lg select-none',
        isDragging && 'z-10 shadow-overlay',
      )}
      {...listeners}
    >
      {children}
    </li>
  );
}

export function DraggableGrid({ tiles, onMove }: GridProps) {
  return (
    <Sortable layout="tiles" ids={tiles.map(({ key }) => key)} onMove={onMove}>
      <PhotoGrid tiles={tiles} onMove={onMove} Cell={DraggableCell} />
    </Sortable>
  );
}
