import type { HighlightMark } from '@common/contract/page-marks';
import { LONGEST_MARK_TEXT, type MarkColor } from '@common/rules/page-marks';
import { useEventListener } from 'ahooks';
import copy from 'copy-to-clipboard';
import { Copy, MessageSquarePlus, X } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import { toast } from '@/store/toasts';

import { newMarkId } from '../ink';
import { Swatch } from '../MarkTools/Swatch';
import { MARKER_COLORS, type Marking } from '../useMarking';
import { shortcutOf } from '../useReaderKeys';
import type { OpenPages } from './open-pages';

export function SelectionBar({ open, marking }: { open: OpenPages; marking: Marking }) {
  const { t } = useTranslation('reader');

  function highlight(color: MarkColor): HighlightMark | undefined {
    const put = open.selectedText().map(({ quote, ...place }): HighlightMark => ({
      ...place,
      id: newMarkId(),
      kind: 'highlight',
      color,
      quote: quote.slice(0, LONGEST_MARK_TEXT),
      note: '',
    }));
    marking.change({ put });
    open.clearSelection();
    return put[0];
  }

  function addNote(): void {
    const mark = highlight('yellow');
    if (mark) marking.open(mark);
  }

  async function copyText(): Promise<void> {
    const quotes = open.selectedText().map(({ quote }) => quote);
    if (await copy(quotes.join('\n'))) toast.success(t('copied'));
  }

  useEventListener('keydown', (event) => {
    const isTyping = (event.target as Element).closest('input, textarea');
    if (shortcutOf(event) === 'Ctrl+KeyC' && !isTyping) void copyText();
    if (event.key === 'Escape') open.clearSelection();
  });

  return (
    <div
      role="group"
      aria-label={t('selectedText')}
      className="absolute inset-x-0 bottom-4 mx-auto flex w-fit animate-appear gap-1 rounded-xl border bg-surface p-1 shadow-overlay"
    >
      {marking.isEditable && (
        <>
          {MARKER_COLORS.map((color) => (
            <Swatch
              key={color}
              color={color}
              label={t('highlightIn', { color: t(`colors.${color}`) })}
              onPress={() => highlight(color)}
            />
          ))}
          <IconButton icon={MessageSquarePlus} label={t('addNote')} onPress={addNote} />
        </>
      )}
      <IconButton icon={Copy} label={t('copy')} onPress={copyText} />
      <IconButton icon={X} label={t('clearSelection')} onPress={open.clearSelection} />
    </div>
  );
}
