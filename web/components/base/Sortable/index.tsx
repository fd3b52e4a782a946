import { type Phrase, say } from '@common/rules/language';
import {
  closestCenter,
  DndContext,
  KeyboardSensor,
  MouseSensor,
  PointerSensor,
  TouchSensor,
  type UniqueIdentifier,
  useSensor,
  useSensors,
} from '@dnd-kit/core';
import {
  rectSortingStrategy,
  SortableContext,
  sortableKeyboardCoordinates,
  verticalListSortingStrategy,
} from '@dnd-kit/sortable';
import type { ReactNode } from 'react';
import { useShallow } from 'zustand/react/shallow';

import { useLanguage } from '@/store/session';

const HOW_TO: Phrase = {
  ru: 'Пробел — взять или положить, стрелки — переместить, Esc — отменить.',
  kk: 'Бос орын — алу немесе қою, көрсеткілер — жылжыту, Esc — болдырмау.',
  en: 'Space picks it up and puts it down, the arrows move it, and Esc cancels.',
};
const PLACE: Phrase = {
  ru: 'Место {place} из {count}',
  kk: 'Орны: {place} / {count}',
  en: 'Place {place} of {count}',
};

const BY_KEYS = { coordinateGetter: sortableKeyboardCoordinates };
const BY_MOUSE = { activationConstraint: { distance: 6 } };
/** A swipe scrolls the page; holding a tile lifts it. */
const BY_HOLDING = { activationConstraint: { delay: 250, tolerance: 8 } };

interface Props {
  /** Rows are dragged by a handle, and tiles by any part. */
  layout: 'rows' | 'tiles';
  ids: string[];
  onMove: (from: number, to: number) => void;
  /** Each item calls `useSortable` with its id. */
  children: ReactNode;
}

/** Reordering by mouse, finger or keyboard, announced in the user's language. */
export function Sortable({ layout, onMove, children, ...given }: Props) {
  const language = useLanguage();
  const byHandle = useSensors(useSensor(PointerSensor), useSensor(KeyboardSensor, BY_KEYS));
  const byAnyPart = useSensors(
    useSensor(MouseSensor, BY_MOUSE),
    useSensor(TouchSensor, BY_HOLDING),
  );
  // A new list of the same ids would render every item again.
  const ids = useShallow((all: UniqueIdentifier[]) => all)(given.ids);
  const placeOf = (item: { id: UniqueIdentifier } | null) =>
    item ? say(PLACE, language, { place: ids.indexOf(item.id) + 1, count: ids.length }) : undefined;

  return (
    <DndContext
      sensors={layout === 'rows' ? byHandle : byAnyPart}
      collisionDetection={closestCenter}
      accessibility={{
        screenReaderInstructions: { draggable: HOW_TO[language] },
        announcements: {
          onDragStart: ({ active }) => placeOf(active),
          onDragOver: ({ over }) => placeOf(over),
          onDragEnd: ({ over }) => placeOf(over),
          onDragCancel: ({ active }) => placeOf(active),
        },
      }}
      onDragEnd={({ active, over }) => {
        if (over && over.id !== active.id) onMove(ids.indexOf(active.id), ids.indexOf(over.id));
      }}
    >
      <SortableContext
        items={ids}
        strategy={layout === 'rows' ? verticalListSortingStrategy : rectSortingStrategy}
      >
        {children}
      </SortableContext>
    </DndContext>
  );
}
