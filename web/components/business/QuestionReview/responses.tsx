import type { AskedQuestion, QuestionKey, Response } from '@common/contract/tasks/questions';
import { entryFor, partsOf } from '@common/rules/asked-questions';
import clsx from 'clsx';
import {
  Check,
  Circle,
  CircleDot,
  CornerDownRight,
  type LucideIcon,
  Square,
  SquareCheck,
} from 'lucide-react';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { RichText } from '@/components/base/RichText';
import { TONE_COLORS } from '@/components/base/tones';
import { matchesIn } from '@/domains/answers/responses';

import { WrittenAnswer } from '../WrittenAnswer';

interface Props {
  question: AskedQuestion;
  response: Response | undefined;
  answerKey: QuestionKey | undefined;
}

const LOOKS = {
  untouched: 'text-muted',
  chosen: TONE_COLORS.accent,
  right: TONE_COLORS.success,
  wrong: TONE_COLORS.danger,
  missed: 'outline -outline-offset-1 outline-dashed text-success-soft-foreground',
};
type Look = keyof typeof LOOKS;

/** `isRight` is undefined while the key is unknown. */
function lookOf(isChosen: boolean, isRight: boolean | undefined): Look {
  if (!isChosen) return isRight ? 'missed' : 'untouched';
  if (isRight === undefined) return 'chosen';
  return isRight ? 'right' : 'wrong';
}

function Line({
  look,
  icon: Icon,
  children,
}: {
  look: Look;
  icon: LucideIcon;
  children: ReactNode;
}) {
  const { t } = useTranslation('answer');
  return (
    <div className={clsx('flex items-center gap-2.5 rounded-lg px-3 py-1.5', LOOKS[look])}>
      <Icon size={16} />
      <div className="flex min-w-0 flex-1 flex-wrap items-center justify-between gap-x-3">
        {children}
        {look !== 'untouched' && (
          <span className={look === 'chosen' ? 'sr-only' : 'text-xs font-medium'}>
            {t(`option.${look}`)}
          </span>
        )}
      </div>
    </div>
  );
}

export function ChosenOptions({ question, response, answerKey }: Props) {
  const chosen = partsOf(response);
  const right = answerKey?.rightAnswer ? partsOf(answerKey.rightAnswer) : undefined;
  const [On, Off] = question.kind === 'single' ? [CircleDot, Circle] : [SquareCheck, Square];
  return (
    <ul className="relative flex flex-col gap-1">
      {question.options.map(({ id, html }) => (
        <li key={id}>
          <Line
            look={lookOf(chosen.includes(id), right?.includes(id))}
            icon={chosen.includes(id) ? On : Off}
          >
            <RichText html={html} />
          </Line>
        </li>
      ))}
    </ul>
  );
}

export function MadeMatches({ question, response, answerKey }: Props) {
  const optionFor = (itemId: string, matches: Response | null | undefined) =>
    question.options.find(({ id }) => id === entryFor(matchesIn(matches), itemId));
  return (
    <ul className="@container relative flex flex-col gap-2.5">
      {question.items.map((item) => {
        const chosen = optionFor(item.id, response);
        const right = optionFor(item.id, answerKey?.rightAnswer);
        return (
          <li key={item.id} className="grid items-baseline gap-x-4 gap-y-1 @md:grid-cols-2">
            <RichText html={item.html} />
            <div className="flex min-w-0 flex-col gap-1">
              <Line
                look={chosen ? lookOf(true, right && right === chosen) : 'untouched'}
                icon={CornerDownRight}
              >
                <RichText html={chosen?.html ?? '—'} />
              </Line>
              {right && right !== chosen && (
                <Line look="missed" icon={Check}>
                  <RichText html={right.html} />
                </Line>
              )}
            </div>
          </li>
        );
      })}
    </ul>
  );
}

export function TypedResponse({ response, answerKey }: Props) {
  const text = partsOf(response).join(' ');
  const right = partsOf(answerKey?.rightAnswer ?? undefined).join('; ');
  return (
    <>
      {text && (
        <div className="rounded-lg bg-accent-soft px-3 py-1.5">
          <WrittenAnswer text={text} />
        </div>
      )}
      {right && right !== text && (
        <Line look="missed" icon={Check}>
          <span className="wrap-anywhere">
            {right}
            {answerKey?.tolerance && ` ± ${answerKey.tolerance}`}
          </span>
        </Line>
      )}
    </>
  );
}
