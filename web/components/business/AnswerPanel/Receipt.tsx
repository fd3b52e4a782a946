import { isAnswered } from '@common/rules/asked-questions';
import { CircleCheck, Undo2 } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { StatusTag } from '@/components/base/StatusTag';
import { type OpenAnswer, useBookScoreText, useTakeBack } from '@/domains/answers/hooks';
import { useFormat } from '@/hooks/useFormat';

import { FileList } from '../FileList';

/** The button that was pressed has gone, and the receipt may be far above it. */
function comeForward(receipt: HTMLElement | null) {
  receipt?.focus({ preventScroll: true });
  receipt?.firstElementChild?.scrollIntoView({ block: 'center' });
}

export function Receipt({ answer, isNews }: { answer: OpenAnswer; isNews: boolean }) {
  const { t } = useTranslation('answer');
  const format = useFormat();
  const takeBack = useTakeBack(answer);
  const { questions, result } = answer.task;
  const { files, responses, pageMarks, bookScore } = result.answer;
  const bookResult = useBookScoreText(bookScore);
  if (!result.handedInAt) return null;

  const answered = questions.filter(({ id }) => isAnswered(responses, id)).length;
  return (
    <section
      ref={isNews ? comeForward : undefined}
      tabIndex={-1}
      aria-label={t('receipt.title')}
      className="framed flex flex-col gap-3 p-4 outline-none sm:p-5"
    >
      <div className="flex gap-3">
        <span className="grid size-10 shrink-0 place-items-center rounded-full bg-success-soft text-success-soft-foreground">
          <CircleCheck size={22} />
        </span>
        <div className="min-w-0 text-muted">
          <div className="flex flex-wrap items-center gap-x-2">
            <h2 className="text-base font-semibold text-foreground">{t('receipt.title')}</h2>
            {result.late && <StatusTag tone="warning">{t('receipt.late')}</StatusTag>}
          </div>
          <time dateTime={result.handedInAt}>
            {t('receipt.received', { when: format.dateTime(result.handedInAt) })}
          </time>
          {questions.length > 0 && (
            <p>{t('receipt.answered', { answered, total: questions.length })}</p>
          )}
          {pageMarks.length > 0 && <p>{t('receipt.marks', { amount: pageMarks.length })}</p>}
          {bookResult && <p>{bookResult}</p>}
          <p>
            {files.length > 0 ? t('receipt.files', { amount: files.length }) : t('receipt.noFiles')}
          </p>
        </div>
      </div>
      <FileList files={files} />
      {result.canTakeBack && (
        <div className="flex flex-wrap items-center gap-x-4 gap-y-2 border-t border-separator pt-3">
          <p className="flex-1 basis-56 text-caption text-muted">{t('receipt.takeBackNote')}</p>
          <Button icon={Undo2} isPending={takeBack.pending} onPress={() => takeBack.run()}>
            {t('receipt.takeBack')}
          </Button>
        </div>
      )}
    </section>
  );
}
