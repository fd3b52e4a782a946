import { Plus, X } from 'lucide-react';
import { type KeyboardEvent, type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { IconButton } from '@/components/base/IconButton';
import { keepInView } from '@/utils/keep-in-view';

import { isBlankRow, type Row } from './blank-rows';

const WORDS_FIELD = '[role=textbox], textarea, input[type=text]:not([inputmode=decimal])';

interface Props<Item> {
  value: Item[];
  onChange: (items: Item[]) => void;
  create: () => Item;
  fewest: number;
  most: number;
  addLabel: string;
  nameOf: (number: number) => string;
  /** `isNew` marks the row that was just added, which takes the focus. */
  children: (index: number, isNew: boolean) => ReactNode;
}

/** A list of options, pairs, answers or descriptors that grows and shrinks. */
export function Rows<Item extends Row>(props: Props<Item>) {
  const { value: items, onChange, create, fewest, most, addLabel, nameOf, children } = props;
  const { t } = useTranslation();
  const [addedAt, setAddedAt] = useState<number>();

  function add() {
    setAddedAt(items.length);
    onChange([...items, create()]);
  }

  /** Enter goes to the next field, and makes one after the last. Shift+Enter breaks a line. */
  function moveOn(event: KeyboardEvent<HTMLElement>) {
    if (event.key !== 'Enter' || event.shiftKey || event.nativeEvent.isComposing) return;
    const fields = [...event.currentTarget.querySelectorAll<HTMLElement>(WORDS_FIELD)];
    const place = fields.indexOf(event.target as HTMLElement);
    if (place < 0) return;
    event.preventDefault();
    event.stopPropagation();
    const next = fields[place + 1];
    if (next) next.focus();
    else if (items.length < most && !items.slice(-1).some(isBlankRow)) add();
  }

  return (
    <div className="flex flex-col gap-2" onKeyDownCapture={moveOn}>
      {items.map((item, index) => (
        <div
          key={typeof item === 'string' ? index : item.id}
          ref={index === addedAt ? keepInView : undefined}
          className="flex items-start gap-1"
        >
          {children(index, index === addedAt)}
          {items.length > fewest && (
            <IconButton
              icon={X}
              label={t('removeNamed', { name: nameOf(index + 1) })}
              className="text-muted"
              onPress={() => onChange(items.filter((_, other) => other !== index))}
            />
          )}
        </div>
      ))}
      {items.length > 0 && items.length < most && (
        <Button variant="ghost" size="sm" icon={Plus} className="text-link" onPress={add}>
          {addLabel}
        </Button>
      )}
    </div>
  );
}
