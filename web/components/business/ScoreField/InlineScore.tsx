import { type KeyboardEvent, useState } from 'react';
import { flushSync } from 'react-dom';

import { readScore, scoreText } from '@/domains/results/typed-score';
import { useOnLeave } from '@/hooks/useOnLeave';
import { useLanguage } from '@/store/session';

import { ScoreField, type ScoreFieldProps } from '.';

const STEPS: Record<string, number> = { Enter: 1, ArrowDown: 1, ArrowUp: -1 };

interface Props extends Omit<ScoreFieldProps, 'value' | 'onChange'> {
  score: number | null;
  onCommit: (score: number | null) => void;
  /** Commits with every key, not only when the field is left. */
  isLive?: boolean;
}

/** One of a column of scores. As in a spreadsheet, Enter and the arrows keep it and move on. */
export function InlineScore({ score, onCommit, isLive, ...field }: Props) {
  const language = useLanguage();
  const [typed, setTyped] = useState<string>();

  function offer(text: string): boolean {
    const read = readScore(text, field.max, language);
    if (read.score !== undefined && read.score !== score) onCommit(read.score);
    return !read.error;
  }

  function commit(): boolean {
    const isKept = typed === undefined || offer(typed);
    if (isKept) setTyped(undefined);
    return isKept;
  }

  useOnLeave(commit);

  function moveOn(event: KeyboardEvent<HTMLInputElement>): void {
    if (event.key === 'Escape') setTyped(undefined);
    const step = STEPS[event.key];
    if (!step) return;
    event.preventDefault();
    // Rendered at once, or the blur that follows would commit it again.
    if (!flushSync(commit)) return;
    const fields = [...document.querySelectorAll<HTMLInputElement>('input[inputmode="decimal"]')];
    fields[fields.indexOf(event.currentTarget) + step]?.focus();
  }

  return (
    <ScoreField
      {...field}
      value={typed ?? scoreText(score, language)}
      onChange={(text) => {
        setTyped(text);
        if (isLive) offer(text);
      }}
      onBlur={commit}
      onKeyDown={moveOn}
    />
  );
}
