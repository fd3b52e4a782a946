import {
  closestCenter,
  DndContext,
  MouseSensor,
  TouchSensor,
  useSensor,
  useSensors,
} from '@dnd-kit/core';
import { SortableContext, useSortable } from '@dnd-kit/sortable';
import { CSS } from '@dnd-kit/utilities';
import clsx from 'clsx';

import { type CellProps, type GridProps, PhotoGrid } from './PhotoGrid';

const MOUSE = { activationConstraint: { distance: 6 } };
/** A swipe scrolls the page; holding a photo lifts it. */
const TOUCH = { activationConstraint: { delay: 250, tolerance: 8 } };

// dnd-kit would speak English to a screen reader, whose user reorders with the arrow buttons.
const silent = () => undefined;
const UNANNOUNCED = {
  announcements: {
    onDragStart: silent,
    onDragOver: silent,
    onDragEnd: silent,
    onDragCancel: silent,
  },
  screenReaderInstructions: { draggable: '' },
};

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
  const sensors = useSensors(useSensor(MouseSensor, MOUSE), useSensor(TouchSensor, TOUCH));
  const keys = tiles.map(({ key }) => key);
  const placeOf = ({ id }: { id: string | number }) => keys.indexOf(String(id));
  return (
    <DndContext
      sensors={sensors}
      collisionDetection={closestCenter}
      accessibility={UNANNOUNCED}
      onDragEnd={({ active, over }) =>
        over && over.id !== active.id && onMove(placeOf(active), placeOf(over))
      }
    >
      <SortableContext items={keys}>
        <PhotoGrid tiles={tiles} onMove={onMove} Cell={DraggableCell} />
      </SortableContext>
    </DndContext>
  );
}
