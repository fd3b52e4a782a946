import type { BookState, Launch } from '@common/contract/interactive-books';
import { ChevronLeft, ChevronRight } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import { Select } from '@/components/base/Select';
import { useFormat } from '@/hooks/useFormat';

interface Props {
  parts: Launch['parts'];
  state: BookState;
  part: number;
  onOpen: (part: number) => void;
}

/** Moves between the start pages of a package that has several. */
export function PartPicker({ parts, state, part, onOpen }: Props) {
  const { t } = useTranslation('reader');
  const format = useFormat();
  const options = parts.map(({ title }, index) => {
    const score = state[index]?.score;
    const result = score == null ? '' : ` · ${format.share(score)}`;
    return { value: index, label: `${index + 1}. ${title}${result}` };
  });

  return (
    <div className="flex items-center justify-center gap-1 border-b bg-surface p-1">
      <IconButton
        icon={ChevronLeft}
        label={t('interactive.previous')}
        isDisabled={part === 0}
        onPress={() => onOpen(part - 1)}
      />
      <Select
        label={t('interactive.part')}
        hideLabel
        className="max-w-md min-w-0 flex-1"
        options={options}
        value={part}
        onChange={(next) => onOpen(next ?? 0)}
      />
      <IconButton
        icon={ChevronRight}
        label={t('interactive.next')}
        isDisabled={part === parts.length - 1}
        onPress={() => onOpen(part + 1)}
      />
    </div>
  );
}
