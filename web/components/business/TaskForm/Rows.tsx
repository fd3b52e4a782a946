import { Plus, X } from 'lucide-react';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { IconButton } from '@/components/base/IconButton';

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
export function Rows<Item extends string | { id: string }>(props: Props<Item>) {
  const { value: items, onChange, create, fewest, most, addLabel, nameOf, children } = props;
  const { t } = useTranslation();
  const [addedAt, setAddedAt] = useState<number>();

  function add() {
    setAddedAt(items.length);
    onChange([...items, create()]);
  }

  return (
    <div className="flex flex-col gap-2">
      {items.map((item, index) => (
        <div key={typeof item === 'string' ? index : item.id} className="flex items-start gap-1">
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
