import type { JournalCell } from '@common/contract/journals';
import { JOURNAL_WORDS } from '@common/rules/journal-words';
import { formatNumber } from '@common/rules/language';
import { Dot, Hourglass, Minus, X } from 'lucide-react';

import { useLanguage } from '@/store/session';

const SIGNS = {
  missing: <X size={16} className="text-danger-soft-foreground" />,
  to_mark: <Hourglass size={15} className="text-warning-soft-foreground" />,
  excused: <Minus size={16} className="text-muted" />,
  unscored: <Dot size={16} className="text-muted" />,
};

export function WorkSign({ cell }: { cell: JournalCell }) {
  const language = useLanguage();
  if (typeof cell === 'number') return formatNumber(cell, language);
  return (
    <>
      {SIGNS[cell]}
      <span className="sr-only">{JOURNAL_WORDS[cell][language]}</span>
    </>
  );
}

export function Legend() {
  const language = useLanguage();
  return (
    <ul aria-hidden className="flex flex-wrap gap-x-5 gap-y-1 text-caption text-muted">
      {(['missing', 'to_mark', 'excused', 'unscored'] as const).map((cell) => (
        <li key={cell} className="flex items-center gap-1">
          {SIGNS[cell]} {JOURNAL_WORDS[cell][language]}
        </li>
      ))}
    </ul>
  );
}
