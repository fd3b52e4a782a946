import { type Phrase, say } from '@common/rules/language';
import {
  closestCenter,
  DndContext,
  KeyboardSensor,
  PointerSensor,
  type UniqueIdentifier,
  useSensor,
  useSensors,
} from '@dnd-kit/core';
import {
  arrayMove,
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

interface Props<Item> {
  items: Item[];
  onChange: (items: Item[]) => void;
  /** Each item calls `useSortable` with its id. */
  children: ReactNode;
}

/** Reordering by mouse, finger or keyboard, announced in the user's language. */
export function Sortable<Item extends { id: string }>(props: Props<Item>) {
  const { items, onChange, children } = props;
  const language = useLanguage();
  const sensors = useSensors(useSensor(PointerSensor), useSensor(KeyboardSensor, BY_KEYS));
  // A new list of the same ids would render every item again.
  const ids = useShallow((all: Item[]): UniqueIdentifier[] => all.map(({ id }) => id))(items);
  const placeOf = (item: { id: UniqueIdentifier } | null) =>
    item ? say(PLACE, language, { place: ids.indexOf(item.id) + 1, count: ids.length }) : undefined;

  return (
    <DndContext
      sensors={sensors}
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
        if (over) onChange(arrayMove(items, ids.indexOf(active.id), ids.indexOf(over.id)));
      }}
    >
      <SortableContext items={ids} strategy={verticalListSortingStrategy}>
        {children}
      </SortableContext>
    </DndContext>
  );
}
