import type { AskedQuestion } from '@common/contract/tasks/questions';
import { entryFor } from '@common/rules/asked-questions';
import { Merge, Paperclip, Trash2 } from 'lucide-react';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Notice } from '@/components/base/Notice';
import { type OpenAnswer, useBookScoreText } from '@/domains/answers/hooks';
import { type Draft, draftOf, isSameJson } from '@/domains/answers/saving/draft';
import { useFormat } from '@/hooks/useFormat';
import { confirm } from '@/store/confirm';

import { QuestionReview } from '../QuestionReview';
import { WrittenAnswer } from '../WrittenAnswer';

interface VersionProps {
  title: string;
  draft: Draft;
  /** Questions answered the same way there are left out. */
  rival: Draft;
  questions: AskedQuestion[];
  children: ReactNode;
}

function Version({ title, draft, rival, questions, children }: VersionProps) {
  const { t } = useTranslation('answer');
  const bookResult = useBookScoreText(draft.bookScore);
  return (
    <section aria-label={title} className="framed flex min-w-0 flex-col gap-3 p-4">
      <h2 className="font-semibold">{title}</h2>
      <WrittenAnswer text={draft.text} />
      {questions.map((question, index) => {
        const response = entryFor(draft.responses, question.id);
        if (isSameJson(response, entryFor(rival.responses, question.id))) return null;
        return (
          <QuestionReview
            key={question.id}
            question={question}
            number={index + 1}
            response={response}
          />
        );
      })}
      <ul className="flex-1 text-muted">
        {draft.attachments.map(({ key, name }) => (
          <li key={key} className="flex items-center gap-2 wrap-anywhere">
            <Paperclip size={14} />
            {name}
          </li>
        ))}
        {draft.pageMarks.length > 0 && (
          <li>{t('receipt.marks', { amount: draft.pageMarks.length })}</li>
        )}
        {bookResult && <li>{bookResult}</li>}
      </ul>
      {children}
    </section>
  );
}

const scrollTo = (element: HTMLElement | null) => void element?.scrollIntoView();

export function VersionChoice({ answer: { keeper, task, copy } }: { answer: OpenAnswer }) {
  const { t } = useTranslation('answer');
  const format = useFormat();
  const { answer } = task.result;
  const other = draftOf(answer);
  const savedAt = answer.savedAt ? `, ${format.dateTime(answer.savedAt)}` : '';
  return (
    <div ref={scrollTo} className="@container flex flex-col gap-3">
      <Notice tone="warning" title={t('versions.title')}>
        {t('versions.note')}
      </Notice>
      <div className="grid gap-3 @xl:grid-cols-2">
        <Version
          title={t('versions.own')}
          draft={copy.draft}
          rival={other}
          questions={task.questions}
        >
          <Button onPress={() => keeper.choose('own')}>{t('versions.keep')}</Button>
        </Version>
        <Version
          title={t('versions.other') + savedAt}
          draft={other}
          rival={copy.draft}
          questions={task.questions}
        >
          <Button onPress={() => keeper.choose('other')}>{t('versions.keep')}</Button>
        </Version>
      </div>
      <div className="flex flex-wrap items-center gap-x-4 gap-y-2">
        <Button variant="primary" icon={Merge} onPress={() => keeper.choose('both')}>
          {t('versions.both')}
        </Button>
        <p className="flex-1 basis-64 text-caption text-muted">{t('versions.bothNote')}</p>
      </div>
    </div>
  );
}

/** Edits that came too late: the task had closed, or was handed in from elsewhere. */
export function UnsentVersion({ answer: { keeper, task, copy } }: { answer: OpenAnswer }) {
  const { t } = useTranslation(['answer', 'common']);
  async function discard() {
    if (
      await confirm({
        title: t('leftover.confirm'),
        confirmLabel: t('common:delete'),
        danger: true,
      })
    )
      keeper.choose('other');
  }
  return (
    <Version
      title={t('leftover.title')}
      draft={copy.draft}
      rival={draftOf(task.result.answer)}
      questions={task.questions}
    >
      <Notice tone="warning">{t('leftover.note')}</Notice>
      <Button icon={Trash2} onPress={discard}>
        {t('leftover.discard')}
      </Button>
    </Version>
  );
}
