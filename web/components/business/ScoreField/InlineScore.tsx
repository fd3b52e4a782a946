import { type KeyboardEvent, useState } from 'react';

import { readScore, scoreText } from '@/domains/results/typed-score';
import { useLanguage } from '@/store/session';

import { ScoreField, type ScoreFieldProps } from '.';

const STEPS: Record<string, number> = { Enter: 1, ArrowDown: 1, ArrowUp: -1 };

interface Props extends Omit<ScoreFieldProps, 'value' | 'onChange'> {
  score: number | null;
  onCommit: (score: number | null) => void;
}

/** One of a column of scores. As in a spreadsheet, Enter and the arrows keep it and move on. */
export function InlineScore({ score, onCommit, ...field }: Props) {
  const language = useLanguage();
  const [typed, setTyped] = useState<string>();

  function commit(): boolean {
    if (typed === undefined) return true;
    const read = readScore(typed, field.max, language);
    if (read.score === undefined) return false;
    if (read.score !== score) onCommit(read.score);
    setTyped(undefined);
    return true;
  }

  function moveOn(event: KeyboardEvent<HTMLInputElement>): void {
    if (event.key === 'Escape') setTyped(undefined);
    const step = STEPS[event.key];
    if (!step) return;
    event.preventDefault();
    if (!commit()) return;
    const fields = [...document.querySelectorAll<HTMLInputElement>('input[inputmode="decimal"]')];
    fields[fields.indexOf(event.currentTarget) + step]?.focus();
  }

  return (
    <ScoreField
      {...field}
      value={typed ?? scoreText(score, language)}
      onChange={setTyped}
      onBlur={commit}
      onKeyDown={moveOn}
    />
  );
}
