import type { ResultRow } from '@common/contract/results';
import type { Task } from '@common/contract/tasks';
import { CornerDownLeft, MessageSquareText } from 'lucide-react';
import { type KeyboardEvent, type ReactNode, type Ref, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { IconButton } from '@/components/base/IconButton';
import { ResultTags } from '@/components/business/ResultTags';
import { ScoreField } from '@/components/business/ScoreField';
import { useFormat } from '@/hooks/useFormat';
import { useIsNarrow } from '@/hooks/useMedia';

import type { Draft } from './useDraft';

interface Props {
  task: Task;
  row: ResultRow;
  draft: Draft;
  scoreInput: Ref<HTMLInputElement>;
  onSubmit: () => void;
  onStep: (by: number) => void;
  /** Folded away on a phone, which needs its height for the work. */
  children: ReactNode;
}

function Summary({ row }: { row: ResultRow }) {
  const { t } = useTranslation('marking');
  const format = useFormat();
  const score = (label: string, value: number | null) =>
    value !== null && `${label}: ${format.number(value)}`;
  const facts = [
    row.handedInAt && t('handedInAt', { date: format.relative(row.handedInAt) }),
    row.attempt > 1 && t('attempt', { number: row.attempt }),
    score(t('autoScore'), row.autoScore),
  ].flatMap((fact) => fact || []);
  const outcome =
    row.percent === null
      ? score(t('earlierScore'), row.earlierScore)
      : `${score(t('finalScore'), row.finalScore)} (${format.percent(row.percent)})`;
  // Pressing a control below saves the score. Were a line added then, the click would miss it.
  return (
    <div className="flex flex-wrap items-center gap-x-3 gap-y-1 text-caption text-muted wide:flex-col wide:items-start">
      <ResultTags row={row} />
      {facts.map((fact) => (
        <span key={fact}>{fact}</span>
      ))}
      <span className="wide:min-h-lh">{outcome}</span>
    </div>
  );
}

export function ScorePane({ task, row, draft, scoreInput, onSubmit, onStep, children }: Props) {
  const { t } = useTranslation(['marking', 'common']);
  const format = useFormat();
  const isNarrow = useIsNarrow();
  const [isUnfolded, setIsUnfolded] = useState(false);
  const accepts = row.canMark && row.awaitsAcceptance && draft.score.trim() === '';
  const standingScore = row.awaitsAcceptance ? row.autoScore : row.finalScore;

  function handleKey(event: KeyboardEvent) {
    const keys: Record<string, () => void> = {
      Enter: () => !event.repeat && onSubmit(),
      ArrowDown: () => onStep(1),
      ArrowUp: () => onStep(-1),
    };
    if (keys[event.key]) event.preventDefault();
    keys[event.key]?.();
  }

  return (
    <section
      aria-label={t('marking')}
      className="relative flex flex-col gap-2 p-3 wide:gap-4 wide:p-4"
    >
      {!isNarrow && (
        <h2 aria-live="polite" className="-mb-1 text-lg/6 font-semibold">
          {row.name}
        </h2>
      )}
      <div className="flex items-start gap-2">
        <ScoreField
          hideLabel
          label={t('score')}
          placeholder={
            row.teacherScore === null && standingScore !== null
              ? format.number(standingScore)
              : t('score')
          }
          className="flex-1"
          autoFocus={!isNarrow}
          isReadOnly={!row.canMark}
          inputRef={scoreInput}
          max={task.maxScore}
          value={draft.score}
          onChange={draft.setScore}
          onBlur={draft.commit}
          onKeyDown={handleKey}
        />
        <Button
          preventFocusOnPress
          // Enter does the same, and a comment typed after Tab would press it with every space.
          excludeFromTabOrder
          variant="primary"
          icon={isNarrow ? undefined : CornerDownLeft}
          onPress={onSubmit}
        >
          {t(accepts ? 'accept' : 'common:next')}
        </Button>
        {isNarrow && (
          <IconButton
            icon={MessageSquareText}
            variant="outline"
            label={t('more')}
            isActive={isUnfolded}
            onPress={() => setIsUnfolded(!isUnfolded)}
          />
        )}
      </div>
      <Summary row={row} />
      {(!isNarrow || isUnfolded) && children}
    </section>
  );
}
