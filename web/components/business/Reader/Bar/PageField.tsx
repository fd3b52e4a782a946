import { pageOfLabel } from '@common/rules/printed-pages';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { toast } from '@/store/toasts';

interface Props {
  labels: string[];
  current: number;
  onGo: (index: number) => void;
}

/** Shows the printed number of the open page, and goes to the one that is typed. */
export function PageField({ labels, current, onGo }: Props) {
  const { t } = useTranslation('reader');
  const [typed, setTyped] = useState<string>();

  function go(): void {
    setTyped(undefined);
    if (!typed?.trim()) return;
    const page = pageOfLabel(labels, typed, current + 1);
    if (page) onGo(page - 1);
    else toast.error(t('noSuchPage', { label: typed }));
  }

  return (
    <span className="flex shrink-0 items-center gap-1 px-0.5 tabular-nums">
      <input
        aria-label={t('pageNumber')}
        className="h-control w-11 rounded-lg border border-field-border bg-field text-center text-base sm:text-sm"
        inputMode="numeric"
        enterKeyHint="go"
        autoComplete="off"
        maxLength={20}
        value={typed ?? labels[current] ?? ''}
        onChange={({ target }) => setTyped(target.value)}
        onFocus={({ target }) => target.select()}
        onBlur={go}
        onKeyDown={({ key, currentTarget }) => {
          if (key === 'Enter') currentTarget.blur();
          if (key === 'Escape') setTyped(undefined);
        }}
      />
      <span className="max-w-12 truncate text-xs text-muted @md/reader:text-caption">
        / {labels.at(-1)}
      </span>
    </span>
  );
}
