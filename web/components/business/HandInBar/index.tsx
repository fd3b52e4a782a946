import { isAnswered } from '@common/rules/asked-questions';
import clsx from 'clsx';
import { Check, CircleCheck, Send } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Notice } from '@/components/base/Notice';
import { type OpenAnswer, useTickOff } from '@/domains/answers/hooks';
import { finishRecording } from '@/domains/answers/recording';
import { isFinished } from '@/domains/answers/responses';
import { type Draft, isBlank } from '@/domains/answers/saving/draft';
import { isHandInStuck, isLocked, needsChoice } from '@/domains/answers/saving/state';
import { useFormat } from '@/hooks/useFormat';

import { frameOfQuestion } from '../QuestionFrame/find';
import { SaveStatus } from '../SaveStatus';
import styles from './style.module.scss';

interface Props {
  answer: OpenAnswer;
}

function Setback({ answer }: Props) {
  const { t } = useTranslation('answer');
  const { trouble, copy } = answer;
  if (needsChoice(answer)) return null;
  if (trouble && trouble.status >= 400) {
    return (
      <Notice tone="danger" title={t('saving.refused')}>
        {Object.values(trouble.fields)[0] ?? trouble.message}
      </Notice>
    );
  }
  if (!answer.handInDropped) return null;
  const hasRefusedFiles = copy.draft.attachments.some(({ refusal }) => refusal);
  return (
    <Notice tone="danger" title={t('handIn.dropped')}>
      {t(hasRefusedFiles ? 'handIn.refusedFiles' : 'handIn.droppedNote')}
    </Notice>
  );
}

/** Asks about gaps in place: a dialog's code may be out of reach without a connection. */
function HandIn({ answer }: Props) {
  const { t } = useTranslation('answer');
  const { keeper, task, copy } = answer;
  const [wasWarned, setWasWarned] = useState(false);

  const unfinishedIn = ({ responses }: Draft) =>
    task.questions.find((question) => !isFinished(question, responses));

  function gapIn(draft: Draft) {
    const count = task.questions.filter(({ id }) => !isAnswered(draft.responses, id)).length;
    if (count > 0) return t('handIn.unanswered', { count });
    const unfinished = unfinishedIn(draft);
    if (unfinished)
      return t('handIn.unfinished', { number: task.questions.indexOf(unfinished) + 1 });
    return isBlank(draft) ? t('handIn.blank') : undefined;
  }

  async function press() {
    await finishRecording();
    const { draft, handingIn } = keeper.state.copy;
    const mustWarn = !handingIn && gapIn(draft) !== undefined;
    setWasWarned(mustWarn);
    if (!mustWarn) keeper.handIn();
  }

  function insist() {
    setWasWarned(false);
    keeper.handIn();
  }

  function goOn() {
    setWasWarned(false);
    const first = unfinishedIn(copy.draft);
    if (first) frameOfQuestion(first.id)?.scrollIntoView();
  }

  const isStuck = isHandInStuck(answer);
  const canCancel = isStuck || (copy.handingIn && answer.upload !== null);
  const gap = wasWarned && gapIn(copy.draft);
  if (gap) {
    return (
      <div className="flex flex-wrap items-center justify-end gap-2">
        <p role="alert" className="flex-1 basis-56 font-medium">
          {gap}
        </p>
        <Button onPress={insist}>{t('handIn.anyway')}</Button>
        <Button autoFocus variant="primary" onPress={goOn}>
          {t('handIn.goOn')}
        </Button>
      </div>
    );
  }
  return (
    <div className="flex flex-wrap items-center justify-end gap-2">
      <div className={clsx('flex grow flex-col gap-1', canCancel ? 'basis-72' : 'basis-0')}>
        <SaveStatus answer={answer} />
        {isStuck && <p className="text-caption text-muted">{t('handIn.waitingNote')}</p>}
      </div>
      {canCancel && <Button onPress={() => keeper.cancelHandIn()}>{t('handIn.cancel')}</Button>}
      <Button
        variant="primary"
        icon={Send}
        isDisabled={needsChoice(answer)}
        isPending={copy.handingIn && !isStuck}
        onPress={press}
      >
        {t('handIn.action')}
      </Button>
    </div>
  );
}

function TickOff({ answer }: Props) {
  const { t } = useTranslation('answer');
  const format = useFormat();
  const tick = useTickOff(answer);
  const { tickedOffAt } = answer.task.result;
  return (
    <div className="flex flex-wrap items-center justify-end gap-2">
      <div className="flex-1 basis-48">
        <p
          role="status"
          className={clsx(
            'flex items-center gap-2',
            tickedOffAt ? 'text-success-soft-foreground' : 'text-muted',
          )}
        >
          {tickedOffAt && <CircleCheck size={18} />}
          {tickedOffAt ? t('tick.done', { when: format.dateTime(tickedOffAt) }) : t('tick.note')}
        </p>
        {!isBlank(answer.copy.draft) && <SaveStatus answer={answer} />}
      </div>
      <Button
        variant={tickedOffAt ? 'outline' : 'primary'}
        icon={tickedOffAt ? undefined : Check}
        className="max-sm:w-full"
        isPending={tick.pending}
        onPress={() => tick.run(!tickedOffAt)}
      >
        {t(tickedOffAt ? 'tick.undo' : 'tick.action')}
      </Button>
    </div>
  );
}

/** Stays in view under the answer: where the work is saved, and the way to finish. */
export function HandInBar({ answer, className }: Props & { className?: string }) {
  const { needsHandIn, result } = answer.task;
  const isSettledByTeacher = result.finalScore !== null || result.excused;
  if (isLocked(answer.task) || (!needsHandIn && isSettledByTeacher)) return null;
  return (
    <div
      className={clsx(
        styles.bar,
        'flex shrink-0 flex-col gap-2 bg-surface px-4 py-2.5 print:hidden',
        className,
      )}
    >
      <Setback answer={answer} />
      {needsHandIn ? <HandIn answer={answer} /> : <TickOff answer={answer} />}
    </div>
  );
}
