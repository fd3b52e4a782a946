import { LONGEST_MARK_TEXT } from '@common/rules/page-marks';
import { Check, Trash2, X } from 'lucide-react';
import { lazy, Suspense, useState } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';

import { INK } from '../ink';
import type { Marking, WordedMark } from '../useMarking';

const ExtraKeys = lazy(async () => ({
  default: (await import('@/components/business/ExtraKeys')).ExtraKeys,
}));

interface Props {
  mark: WordedMark;
  isOwn: boolean;
  marking: Marking;
}

/** Words are typed here and not on the page, where on a phone they are too small to edit. */
export function NoteEditor({ mark, isOwn, marking }: Props) {
  const { t } = useTranslation(['reader', 'common']);
  const [field, setField] = useState<HTMLTextAreaElement | null>(null);
  const words = mark.kind === 'text' ? mark.text : mark.note;
  const label = t(mark.kind === 'text' ? 'textOnPage' : 'note');
  const isEditable = isOwn && marking.isEditable;

  function remove(): void {
    marking.change({ remove: [mark.id] });
    marking.close();
  }

  return (
    <div
      className="absolute inset-x-2 bottom-2 z-10 mx-auto flex max-w-xl animate-appear flex-col gap-2 rounded-xl border bg-surface p-2 shadow-overlay"
      onKeyDown={({ key }) => key === 'Escape' && marking.close()}
    >
      {mark.kind === 'highlight' && (
        <p
          className="mx-1 line-clamp-2 border-s-4 ps-2 text-caption text-muted"
          style={{ borderColor: INK[mark.color] }}
        >
          {mark.quote}
        </p>
      )}
      <div className="flex items-end gap-1">
        <textarea
          ref={setField}
          autoFocus
          aria-label={label}
          placeholder={label}
          className="field-sizing-content max-h-32 min-h-control min-w-0 flex-1 resize-none rounded-lg border border-field-border bg-field px-3 py-1.5 text-base -outline-offset-1"
          maxLength={LONGEST_MARK_TEXT}
          readOnly={!isEditable}
          value={words}
          onChange={({ target }) => marking.write(target.value)}
          onFocus={({ target }) => target.setSelectionRange(words.length, words.length)}
        />
        {isEditable && <IconButton icon={Trash2} label={t('removeMark')} onPress={remove} />}
        <IconButton
          icon={isEditable ? Check : X}
          label={t('common:done')}
          onPress={marking.close}
        />
      </div>
      {isEditable && field && (
        <ErrorBoundary fallback={null}>
          <Suspense>
            <ExtraKeys input={field} onChange={marking.write} />
          </Suspense>
        </ErrorBoundary>
      )}
    </div>
  );
}
